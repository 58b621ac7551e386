"""Members' tags. A chapter has one spelling of each, and a tag exists while a member has it."""

from collections import defaultdict
from collections.abc import Iterable

from sqlalchemy import ColumnElement, Exists, delete, exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.members.schemas import TagSummary
from civic_transparency.models.members import Member
from civic_transparency.models.roster import MemberTag

MAX_CHAPTER_TAG_COUNT = 500


def build_tag_filter(tag: str) -> Exists:
    return exists().where(MemberTag.member_id == Member.id, MemberTag.name == tag)


def list_chapter_tags(session: Session, *, chapter_id: int) -> list[TagSummary]:
    rows = session.execute(
        select(MemberTag.name, func.count().label("member_count"))
        .join(Member)
        .where(Member.chapter_id == chapter_id)
        .group_by(MemberTag.name)
    )
    return sorted(map(TagSummary.model_validate, rows), key=lambda tag: tag.name.casefold())


def get_tags_by_member_id(
    session: Session, *conditions: ColumnElement[bool]
) -> defaultdict[int, list[str]]:
    """Return the sorted tags of the members that match conditions."""
    tags_by_member_id = defaultdict(list)
    for member_id, name in session.connection().execute(
        select(MemberTag.member_id, MemberTag.name)
        .join(Member)
        .where(*conditions)
        .order_by(MemberTag.member_id, MemberTag.name)
    ):
        tags_by_member_id[member_id].append(name)
    return tags_by_member_id


class TagResolver:
    """Maps tags to the chapter's spelling of them, and enforces MAX_CHAPTER_TAG_COUNT."""

    def __init__(self, session: Session, *, chapter_id: int) -> None:
        tags = list_chapter_tags(session, chapter_id=chapter_id)
        self._spellings = {tag.name.casefold(): tag.name for tag in tags}

    def resolve_tags(self, tags: Iterable[str]) -> list[str]:
        resolved_tags = {self._spellings.setdefault(tag.casefold(), tag) for tag in tags}
        if len(self._spellings) > MAX_CHAPTER_TAG_COUNT:
            raise InvalidInputError(
                f"A chapter can have up to {MAX_CHAPTER_TAG_COUNT} different tags. Use tags for "
                "what many members share, such as a ward or a language."
            )
        return sorted(resolved_tags)


def set_member_tags(session: Session, member: Member, tags: list[str]) -> None:
    session.execute(delete(MemberTag).filter_by(member_id=member.id))
    resolved_tags = TagResolver(session, chapter_id=member.chapter_id).resolve_tags(tags)
    session.add_all(MemberTag(member_id=member.id, name=tag) for tag in resolved_tags)
