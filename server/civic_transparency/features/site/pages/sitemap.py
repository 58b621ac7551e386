from collections.abc import Iterator
from itertools import islice
from xml.etree import ElementTree

from sqlalchemy.orm import Session
from starlette.routing import PARAM_REGEX

from civic_transparency.core.settings import Settings
from civic_transparency.features.site.pages.built_app import PrerenderedPage
from civic_transparency.features.site.pages.records import RECORD_TYPES

# The sitemap protocol's limit for one file.
MAX_URL_COUNT = 50_000


def list_sitemap_paths(session: Session, pages: list[PrerenderedPage]) -> Iterator[str]:
    entries = [page.entry for page in pages if page.entry.is_in_sitemap]
    yield from (entry.path for entry in entries if entry.record_type is None)
    for type_name, record_type in RECORD_TYPES.items():
        templates = [entry.path for entry in entries if entry.record_type == type_name]
        for key in session.scalars(record_type.select_sitemap_keys).all():
            yield from (PARAM_REGEX.sub(str(key), template) for template in templates)


def render_sitemap(session: Session, settings: Settings, pages: list[PrerenderedPage]) -> bytes:
    root = ElementTree.Element("urlset", xmlns="http://www.sitemaps.org/schemas/sitemap/0.9")
    for path in islice(list_sitemap_paths(session, pages), MAX_URL_COUNT):
        url_element = ElementTree.SubElement(root, "url")
        ElementTree.SubElement(url_element, "loc").text = settings.build_site_url(path)
    document: bytes = ElementTree.tostring(root, encoding="utf-8", xml_declaration=True)
    return document


def render_robots(settings: Settings) -> str:
    return (
        "User-agent: *\nDisallow: /admin/\nDisallow: /unsubscribe/\n\n"
        f"Sitemap: {settings.build_site_url('/sitemap.xml')}\n"
    )
