from xml.etree import ElementTree

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.reports import Report

# The sitemap protocol's limit for one file. The oldest events are the ones left out.
MAX_URL_COUNT = 50_000
FIXED_PATHS = (
    "/",
    "/mission",
    "/how-it-works",
    "/chapters",
    "/events",
    "/reports",
    "/community",
    "/contact",
    "/transparency",
    "/help",
    "/privacy",
    "/terms",
    "/code-of-conduct",
)


def render_sitemap(session: Session, settings: Settings) -> bytes:
    slugs = session.scalars(select(Chapter.slug).where(Chapter.is_active))
    report_ids = session.scalars(select(Report.id).where(Report.status == "published"))
    event_ids = session.scalars(
        select(Event.id).join(Chapter).where(Chapter.is_active).order_by(Event.starts_at.desc())
    )
    paths = [
        *FIXED_PATHS,
        *(f"/chapters/{slug}" for slug in slugs),
        *(f"/reports/{report_id}" for report_id in report_ids),
        *(f"/events/{event_id}" for event_id in event_ids),
    ]
    root = ElementTree.Element("urlset", xmlns="http://www.sitemaps.org/schemas/sitemap/0.9")
    for path in paths[:MAX_URL_COUNT]:
        url_element = ElementTree.SubElement(root, "url")
        ElementTree.SubElement(url_element, "loc").text = settings.build_site_url(path)
    document: bytes = ElementTree.tostring(root, encoding="utf-8", xml_declaration=True)
    return document


def render_robots(settings: Settings) -> str:
    return (
        "User-agent: *\nDisallow: /admin/\nDisallow: /unsubscribe/\n\n"
        f"Sitemap: {settings.build_site_url('/sitemap.xml')}\n"
    )
