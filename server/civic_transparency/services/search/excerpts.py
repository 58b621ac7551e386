"""The passage of each search result that best shows why it matched."""

import re
from collections import Counter

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.base import Record
from civic_transparency.models.files import StoredFile
from civic_transparency.models.search_entries import SearchEntry
from civic_transparency.services.search.matching import select_matches
from civic_transparency.services.search.terms import Clause, parse_query, split_terms
from civic_transparency.services.storage.schemas import FileSummary

# A result shows its title and chapter in any case.
EXCERPT_KINDS = ("summary", "body", "file", "page")
MAX_OCCURRENCE_COUNT = 20


class ExcerptPart(ResponseModel):
    text: str
    is_match: bool


class SearchExcerpt(ResponseModel):
    parts: list[ExcerptPart]
    # Set if the passage is in an attachment. In a workbook, page_number counts visible sheets.
    file: FileSummary | None
    page_number: int | None


def load_excerpts(
    session: Session, model: type[Record], owner_ids: list[int], query: str
) -> dict[int, SearchExcerpt]:
    """Map record ids to excerpts. A record that matches only by title or chapter has none."""
    clauses = parse_query(query)
    if not clauses:
        return {}
    matches = select_matches(session, model, clauses, owner_ids)
    # The dictionary keeps each owner's last row: the earliest entry with the most clauses.
    ranked_entries = session.execute(
        select(matches.c.owner_id, matches.c.id)
        .where(matches.c.kind.in_(EXCERPT_KINDS))
        .group_by(matches.c.owner_id, matches.c.id)
        .order_by(func.count(), matches.c.id.desc())
    )
    entry_ids = {row.owner_id: row.id for row in ranked_entries}.values()
    entries = select(SearchEntry, StoredFile).outerjoin(StoredFile)
    return {
        entry.owner_id: SearchExcerpt(
            parts=highlight_matches(extract_passage(entry, clauses), clauses),
            file=file,
            page_number=entry.page_number,
        )
        for entry, file in session.execute(entries.where(SearchEntry.id.in_(entry_ids)))
    }


def find_matching_lines(terms: str, clause: Clause) -> set[int]:
    """Return the indexes of the lines of terms on which the first matches of clause start."""
    words = f" {terms} ".replace("\n", " ")
    needle = f" {' '.join(clause.terms)}{'' if clause.is_prefix else ' '}"
    line_indexes = set()
    offset = -1
    for _ in range(MAX_OCCURRENCE_COUNT):
        if (offset := words.find(needle, offset + 1)) < 0:
            break
        line_indexes.add(terms.count("\n", 0, offset))
    return line_indexes


def extract_passage(entry: SearchEntry, clauses: list[Clause]) -> str:
    """Return the first line that matches the most clauses, with the lines around it."""
    clause_counts = Counter(
        index for clause in clauses for index in find_matching_lines(entry.terms, clause)
    )
    best_index = max(sorted(clause_counts), key=clause_counts.__getitem__, default=0)
    lines = entry.text.split("\n")
    start, end = max(0, best_index - 1), best_index + 2
    return ("… " if start else "") + " ".join(lines[start:end]) + (" …" if lines[end:] else "")


def highlight_matches(passage: str, clauses: list[Clause]) -> list[ExcerptPart]:
    parts = []
    start = 0
    for word in re.finditer(r"\S+", passage):
        if any(clause.matches_term(term) for term in split_terms(word[0]) for clause in clauses):
            parts.append(ExcerptPart(text=passage[start : word.start()], is_match=False))
            parts.append(ExcerptPart(text=word[0], is_match=True))
            start = word.end()
    return [*parts, ExcerptPart(text=passage[start:], is_match=False)]
