from collections import Counter
from typing import get_args

from sqlalchemy import ColumnElement, exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.features.analytics.member_growth import count_joins_by_month
from civic_transparency.features.analytics.platform_schemas import (
    ChapterCount,
    LabelledCount,
    PlatformOverview,
)
from civic_transparency.features.messaging.queue.listing import summarize_outbox
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter, ChapterApplication, ChapterStatus
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.members import Member, MemberStatus

LARGEST_CHAPTER_COUNT = 10
UNATTENDED_CHAPTER_COUNT = 5


def compute_platform_overview(session: Session) -> PlatformOverview:
    def count_rows(*conditions: ColumnElement[bool]) -> int:
        return session.execute(select(func.count()).where(*conditions)).scalar_one()

    chapters = session.execute(select(Chapter.state, Chapter.status).where(Chapter.is_active)).all()
    state_counts = Counter(sorted(chapter.state for chapter in chapters))
    status_counts = Counter(chapter.status for chapter in chapters)
    member_counts = count_members_by_chapter(session, status="active")
    has_admin = exists().where(Account.chapter_id == Chapter.id, Account.status == "active")
    return PlatformOverview(
        active_chapter_count=len(chapters),
        inactive_chapter_count=count_rows(~Chapter.is_active),
        member_count=sum(chapter.count for chapter in member_counts),
        active_admin_count=count_rows(Account.status == "active"),
        super_admin_count=count_rows(Account.status == "active", Account.role == "super_admin"),
        pending_invitation_count=count_rows(Account.status == "pending"),
        pending_application_count=count_rows(ChapterApplication.status == "pending"),
        chapters_without_admin_count=count_rows(Chapter.is_active.is_(True), ~has_admin),
        unhandled_message_count=count_rows(
            ContactMessage.chapter_id.is_(None), ContactMessage.handled_at.is_(None)
        ),
        unattended_join_requests=count_unattended_join_requests(session),
        outbox=summarize_outbox(session),
        chapters_by_state=[
            LabelledCount(label=state, count=count) for state, count in state_counts.most_common()
        ],
        chapters_by_status=[
            LabelledCount(label=status, count=status_counts[status])
            for status in get_args(ChapterStatus)
        ],
        members_by_month=count_joins_by_month(session),
        largest_chapters=member_counts[:LARGEST_CHAPTER_COUNT],
    )


def count_members_by_chapter(
    session: Session, *filters: ColumnElement[bool], status: MemberStatus
) -> list[ChapterCount]:
    """Return the active chapters that have members with status, largest count first."""
    member_count = select(func.count()).where(
        Member.chapter_id == Chapter.id, Member.status == status
    )
    rows = session.execute(
        select(Chapter.id, Chapter.name, member_count.scalar_subquery()).where(
            Chapter.is_active, *filters
        )
    )
    counts = [
        ChapterCount(chapter_id=chapter_id, name=name, count=count)
        for chapter_id, name, count in rows
        if count
    ]
    return sorted(counts, key=lambda chapter: (-chapter.count, chapter.name))


def count_unattended_join_requests(session: Session) -> list[ChapterCount]:
    """Count pending members where no active admin holds manage_users."""
    roles = session.execute(select(AdminRole.id, AdminRole.permissions))
    role_ids = [role.id for role in roles if "manage_users" in role.permissions]
    has_roster_manager = exists().where(
        Account.chapter_id == Chapter.id,
        Account.status == "active",
        Account.admin_role_id.in_(role_ids),
    )
    return count_members_by_chapter(session, ~has_roster_manager, status="pending")[
        :UNATTENDED_CHAPTER_COUNT
    ]
