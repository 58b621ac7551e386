"""Comparison of parsed rows with the chapter's roles."""

from collections.abc import Sequence
from functools import cache

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.role_assignment import can_assign_role
from civic_transparency.features.members.roster_import.schemas import ImportRow
from civic_transparency.models.members import MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.spreadsheets.cells import (
    PLACEHOLDER,
    get_excerpt,
    normalize_keyword,
)


def resolve_roles(
    session: Session, access: ChapterAccess, *, rows: Sequence[ImportRow]
) -> dict[str, int]:
    """Set each row's role to the role's own name, or reject the row. Return role ids by name."""
    roles = session.scalars(
        select(MemberRole).filter_by(chapter_id=access.chapter_id).order_by(MemberRole.name)
    ).all()
    roles_by_name = {role.name: role for role in roles}
    roles_by_keyword = {normalize_keyword(role.name): role for role in roles}
    default_role = next(role for role in roles if role.is_default)

    @cache
    def resolve_role(text: str) -> tuple[str, str | None]:
        """Return the role's name, and the cause if it cannot be assigned."""
        role = roles_by_name.get(text)
        if role is None:
            is_blank = PLACEHOLDER.fullmatch(text)
            role = default_role if is_blank else roles_by_keyword.get(normalize_keyword(text))
        if role is None:
            return "", (
                f"This chapter has no role “{get_excerpt(text)}”. "
                f"Its roles are {', '.join(roles_by_name)}."
            )
        if not can_assign_role(access.account, role):
            return (
                role.name,
                f"Only an admin who may see attendees can give the role “{role.name}”.",
            )
        return role.name, None

    for row in rows:
        row.role, cause = resolve_role(row.role)
        if cause:
            row.outcome = "rejected"
            row.reason = f"{row.reason} {cause}" if row.reason else cause
    return {role.name: role.id for role in roles}
