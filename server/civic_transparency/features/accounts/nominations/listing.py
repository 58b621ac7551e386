from sqlalchemy import ColumnElement, select
from sqlalchemy.orm import Session

from civic_transparency.features.accounts.nominations.schemas import (
    ChapterTeam,
    NominationSummary,
    RoleOption,
    TeamAdmin,
)
from civic_transparency.models.accounts import Account, AdminNomination, AdminRole
from civic_transparency.models.chapters import Chapter

ROLE_NAME = AdminRole.name.label("admin_role_name")


def list_nominations(session: Session, *filters: ColumnElement[bool]) -> list[NominationSummary]:
    rows = session.execute(
        select(AdminNomination.__table__, ROLE_NAME, Chapter.name.label("chapter_name"))
        .join_from(AdminNomination, AdminRole)
        .join_from(AdminNomination, Chapter)
        .where(*filters)
        .order_by(AdminNomination.id)
    )
    return [NominationSummary.model_validate(row) for row in rows]


def load_chapter_team(session: Session, *, chapter_id: int) -> ChapterTeam:
    admins = session.execute(
        select(Account.id, Account.name, Account.email, Account.status, ROLE_NAME)
        .join(AdminRole)
        .where(Account.chapter_id == chapter_id, Account.status != "inactive")
        .order_by(Account.id)
    )
    roles = session.scalars(select(AdminRole).order_by(AdminRole.id))
    return ChapterTeam(
        admins=[TeamAdmin.model_validate(admin) for admin in admins],
        nominations=list_nominations(session, AdminNomination.chapter_id == chapter_id),
        roles=[RoleOption.model_validate(role) for role in roles],
    )
