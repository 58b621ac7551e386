"""Join requests with the name of someone else on the roster.

The rows are not merged, because anyone who knows a name and phone could then claim a row.
"""

from collections import defaultdict

from sqlalchemy import or_, select
from sqlalchemy.orm import Session

from civic_transparency.core.search import build_search_filter
from civic_transparency.features.members.identity import normalize_name
from civic_transparency.features.members.schemas import PossibleDuplicate, RosterMember
from civic_transparency.models.members import Member


def mark_possible_duplicates(
    session: Session, *, chapter_id: int, members: list[RosterMember]
) -> None:
    """Set the possible_duplicate of each pending member, preferring one with the same phone."""
    applicants = [member for member in members if member.status == "pending"]
    if not applicants:
        return
    # The index of search_text rules out most rows, which are then never read.
    has_similar_name = or_(
        *(
            build_search_filter(Member.search_text, normalize_name(member.name))
            for member in applicants
        )
    )
    candidate_ids = select(Member.id).where(
        Member.chapter_id == chapter_id, Member.status != "erased", has_similar_name
    )
    rows_by_name = defaultdict(list)
    for row in session.connection().execute(
        select(Member.id, Member.name, Member.email, Member.phone, Member.status)
        .where(Member.id.in_(candidate_ids))
        .order_by(Member.id)
    ):
        rows_by_name[normalize_name(row.name)].append(row)
    for member in applicants:
        rows = [row for row in rows_by_name[normalize_name(member.name)] if row.id != member.id]
        rows_with_phone = [row for row in rows if row.phone and row.phone == member.phone]
        if rows:
            member.is_possible_duplicate = True
            member.possible_duplicate = PossibleDuplicate.model_validate(
                (rows_with_phone or rows)[0]
            )
