"""The personal data in a report, as the publish dialog lists it."""

from collections.abc import Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.text import normalize_line
from civic_transparency.features.reports.schemas import PersonalDataMatch, ReportField
from civic_transparency.models.rti import RtiReportLink, RtiRequest
from civic_transparency.services.storage.findings import find_matches

EXCERPT_MARGIN_LENGTH = 30


def list_report_terms(session: Session, *, chapter_id: int, report_id: int | None) -> list[str]:
    """Return the sensitive terms of the RTI request from which the report was started, if any."""
    statement = select(RtiRequest).filter_by(chapter_id=chapter_id).join(RtiReportLink)
    request = session.scalar(statement.where(RtiReportLink.report_id == report_id))
    return request.list_sensitive_terms() if request else []


def list_personal_data_matches(
    texts: dict[ReportField, str], sensitive_terms: Sequence[str] = ()
) -> list[PersonalDataMatch]:
    """Return the first occurrence of each distinct value, in reading order."""
    matches: dict[str, PersonalDataMatch] = {}
    for field, text in texts.items():
        for kind, start, end in sorted(
            find_matches(text, sensitive_terms), key=lambda match: match.start
        ):
            value = normalize_line(text[start:end])
            excerpt = text[max(0, start - EXCERPT_MARGIN_LENGTH) : end + EXCERPT_MARGIN_LENGTH]
            matches.setdefault(
                value, PersonalDataMatch(kind=kind, value=value, field=field, excerpt=excerpt)
            )
    return list(matches.values())
