"""The Atom feed (RFC 4287)."""

from urllib.parse import urlencode
from xml.etree.ElementTree import Element, SubElement, tostring

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.features.reports.mails import get_report_path
from civic_transparency.features.reports.reading import list_newest_reports
from civic_transparency.features.reports.schemas import ReportFilters

MAX_ENTRY_COUNT = 50


def render_feed(session: Session, settings: Settings, filters: ReportFilters) -> bytes:
    reports = list_newest_reports(session, filters, limit=MAX_ENTRY_COUNT)
    update_times = [report.corrected_at or report.published_at for report in reports]
    parameters = filters.model_dump(exclude_defaults=True)
    query_string = f"?{urlencode(parameters)}" if parameters else ""
    feed_url = settings.build_site_url(f"/api/reports.atom{query_string}")

    feed = Element("feed", xmlns="http://www.w3.org/2005/Atom")
    SubElement(feed, "id").text = feed_url
    SubElement(feed, "title").text = gettext("Civic Transparency reports")
    SubElement(feed, "updated").text = max(update_times, default=get_current_time()).isoformat()
    SubElement(feed, "link", rel="self", href=feed_url)
    SubElement(feed, "link", href=settings.build_site_url(f"/reports{query_string}"))
    for report, updated_at in zip(reports, update_times, strict=True):
        report_url = settings.build_site_url(get_report_path(report.id))
        entry = SubElement(feed, "entry")
        SubElement(entry, "id").text = report_url
        SubElement(entry, "title").text = report.title
        SubElement(entry, "summary").text = report.summary
        SubElement(entry, "published").text = report.published_at.isoformat()
        SubElement(entry, "updated").text = updated_at.isoformat()
        SubElement(SubElement(entry, "author"), "name").text = report.chapter_name
        SubElement(entry, "category", term=report.topic)
        SubElement(entry, "link", href=report_url)
    document: bytes = tostring(feed, encoding="utf-8", xml_declaration=True)
    return document
