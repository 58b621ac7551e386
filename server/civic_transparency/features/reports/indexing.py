"""The text by which search finds a published report: that of its latest version."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.reports import Report
from civic_transparency.services.search.indexing import index_record
from civic_transparency.services.text.plain_text import render_plain_text


def index_report(session: Session, report: Report) -> None:
    source_labels = [source["label"] for source in report.sources]
    index_record(
        session,
        report,
        chapter_id=report.chapter_id,
        title=report.title,
        summary=report.summary,
        body="\n".join([render_plain_text(report.body), *source_labels, report.byline]),
        file_ids=report.file_ids,
    )


def index_published_reports(session: Session) -> None:
    for report_id in session.scalars(select(Report.id).filter_by(status="published")).all():
        index_report(session, session.get_one(Report, report_id))
