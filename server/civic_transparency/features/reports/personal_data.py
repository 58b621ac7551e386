"""The personal data in a report, as the publish dialog lists it."""

from civic_transparency.core.text import normalize_line
from civic_transparency.features.reports.schemas import PersonalDataMatch, ReportField
from civic_transparency.services.text.personal_data import find_personal_data

EXCERPT_MARGIN_LENGTH = 30


def list_personal_data_matches(texts: dict[ReportField, str]) -> list[PersonalDataMatch]:
    """Return the first occurrence of each distinct value, in reading order."""
    matches: dict[str, PersonalDataMatch] = {}
    for field, text in texts.items():
        for kind, start, end in find_personal_data(text):
            value = normalize_line(text[start:end])
            excerpt = text[max(0, start - EXCERPT_MARGIN_LENGTH) : end + EXCERPT_MARGIN_LENGTH]
            matches.setdefault(
                value, PersonalDataMatch(kind=kind, value=value, field=field, excerpt=excerpt)
            )
    return list(matches.values())
