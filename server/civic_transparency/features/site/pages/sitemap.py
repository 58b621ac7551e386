from collections.abc import Iterator
from itertools import islice, product
from xml.etree import ElementTree

from sqlalchemy.orm import Session
from starlette.routing import PARAM_REGEX

from civic_transparency.core.languages import LANGUAGES, localize_path
from civic_transparency.core.settings import Settings
from civic_transparency.features.site.pages.built_app import PrerenderedPage
from civic_transparency.features.site.pages.records import RECORD_TYPES

# The sitemap protocol's limit for one file.
MAX_URL_COUNT = 50_000


def list_sitemap_paths(session: Session, pages: list[PrerenderedPage]) -> Iterator[str]:
    """List every English record before any translated one, which a full sitemap omits first."""
    entries = [page.entry for page in pages if page.entry.is_in_sitemap]
    yield from (entry.path for entry in entries if entry.record_type is None)
    keys_by_type = {
        type_name: session.scalars(record_type.select_sitemap_keys).all()
        for type_name, record_type in RECORD_TYPES.items()
    }
    for language, (type_name, keys) in product(LANGUAGES, keys_by_type.items()):
        for entry in entries:
            if (entry.language, entry.record_type) == (language, type_name):
                yield from (PARAM_REGEX.sub(str(key), entry.path) for key in keys)


def render_sitemap(session: Session, settings: Settings, pages: list[PrerenderedPage]) -> bytes:
    root = ElementTree.Element("urlset", xmlns="http://www.sitemaps.org/schemas/sitemap/0.9")
    for path in islice(list_sitemap_paths(session, pages), MAX_URL_COUNT):
        url_element = ElementTree.SubElement(root, "url")
        ElementTree.SubElement(url_element, "loc").text = settings.build_site_url(path)
    document: bytes = ElementTree.tostring(root, encoding="utf-8", xml_declaration=True)
    return document


def render_robots(settings: Settings) -> str:
    paths = ["/admin/", *(f"{localize_path('/unsubscribe', code)}/" for code in LANGUAGES)]
    rules = "".join(f"Disallow: {path}\n" for path in paths)
    return f"User-agent: *\n{rules}\nSitemap: {settings.build_site_url('/sitemap.xml')}\n"
