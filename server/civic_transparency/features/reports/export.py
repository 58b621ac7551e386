"""The public report list as CSV."""

from itertools import chain

from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST
from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.mails import get_report_path
from civic_transparency.features.reports.reading import select_published_reports
from civic_transparency.features.reports.schemas import ReportFilters
from civic_transparency.services.spreadsheets.export import render_csv

EXPORT_HEADER = ("title", "summary", "topic", "chapter", "published_on", "corrected_on", "url")


def render_reports_csv(session: Session, settings: Settings, filters: ReportFilters) -> bytes:
    rows = (
        (
            report.title,
            report.summary,
            report.topic,
            report.chapter_name,
            report.published_at.astimezone(IST).date(),
            report.corrected_at.astimezone(IST).date() if report.corrected_at else None,
            settings.build_site_url(get_report_path(report.id)),
        )
        for report in session.execute(select_published_reports(filters))
    )
    return render_csv(chain([EXPORT_HEADER], rows))
