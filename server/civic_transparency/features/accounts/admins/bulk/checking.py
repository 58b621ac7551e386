from collections import defaultdict
from collections.abc import Sequence

from pydantic import ValidationError
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.accounts.admins.bulk.parsing import parse_invitation_rows
from civic_transparency.features.accounts.admins.bulk.schemas import InvitationRow
from civic_transparency.features.accounts.admins.schemas import AdminInvitation
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.national_office import (
    IS_LOCAL_CHAPTER,
)

PROBLEMS_BY_FIELD = {
    "name": "Give a name of at most 120 characters first.",
    "email": "The second value is not an e-mail address.",
}

# A casefolded name -> the id and the name of each chapter that it can mean.
ChapterIndex = dict[str, set[tuple[int, str]]]


def check_invitation_list(session: Session, text: str) -> list[InvitationRow]:
    """Return the rows of text, each with either its ids or its problem."""
    rows = parse_invitation_rows(text)
    chapters = build_chapter_index(session)
    roles = session.scalars(select(AdminRole)).all()
    problems_by_email = dict.fromkeys(
        session.scalars(select(Account.email)), "An admin already has this e-mail address."
    )
    for row in (row for row in rows if row.problem is None):
        try:
            normalize_identity(row)
            resolve_chapter(row, chapters)
            resolve_role(row, roles)
        except InvalidInputError as error:
            row.problem = error.message
        else:
            row.problem = problems_by_email.get(row.email)
            problems_by_email.setdefault(row.email, f"Line {row.line_number} has this address.")
    return rows


def build_chapter_index(session: Session) -> ChapterIndex:
    """Index each chapter by its name, city and aliases. A name, being unique, has precedence."""
    chapters = session.execute(
        select(Chapter.id, Chapter.name, Chapter.city, Chapter.aliases).where(IS_LOCAL_CHAPTER)
    ).all()
    index: ChapterIndex = defaultdict(set)
    for chapter_id, name, city, aliases in chapters:
        for place in (city, *aliases):
            index[place.casefold()].add((chapter_id, name))
    return {**index, **{row.name.casefold(): {(row.id, row.name)} for row in chapters}}


def normalize_identity(row: InvitationRow) -> None:
    try:
        invitation = AdminInvitation(name=row.name, email=row.email)
    except ValidationError as error:
        raise InvalidInputError(PROBLEMS_BY_FIELD[str(error.errors()[0]["loc"][0])]) from None
    row.name, row.email = invitation.name, invitation.email


def resolve_chapter(row: InvitationRow, chapters: ChapterIndex) -> None:
    matches = chapters.get(row.chapter.casefold())
    if not matches:
        raise InvalidInputError("The third value is not the name or city of a chapter.")
    if len(matches) > 1:
        raise InvalidInputError("Several chapters are in this city. Give the chapter's name.")
    [(row.chapter_id, row.chapter)] = matches


def resolve_role(row: InvitationRow, roles: Sequence[AdminRole]) -> None:
    for role in roles:
        if role.name.casefold() == row.admin_role.casefold() or (
            role.is_default and not row.admin_role
        ):
            row.admin_role_id, row.admin_role = role.id, role.name
            return
    raise InvalidInputError("The fourth value is not a role in Role Management.")
