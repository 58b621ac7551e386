from collections import Counter
from typing import get_args

from sqlalchemy import ColumnElement, func, select
from sqlalchemy.orm import Session

from civic_transparency.features.analytics.member_growth import count_joins_by_month
from civic_transparency.features.analytics.platform_schemas import (
    ChapterCount,
    LabelledCount,
    PlatformOverview,
)
from civic_transparency.features.analytics.waiting_work.kinds import (
    APPLICATIONS,
    JOIN_REQUESTS,
    NATIONAL_MESSAGES,
)
from civic_transparency.features.analytics.waiting_work.links import (
    MAX_LINK_COUNT,
    build_work_link,
)
from civic_transparency.features.analytics.waiting_work.listing import (
    WaitingWork,
    list_national_work,
    sum_counts,
)
from civic_transparency.features.messaging.queue.listing import summarize_outbox
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter, ChapterStatus
from civic_transparency.models.members import Member
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.organizers import HAS_ORGANIZER

LARGEST_CHAPTER_COUNT = 10
UNATTENDED_CHAPTER_COUNT = 5

# A chapter's id, its name and a count.
CountRow = tuple[int | None, str | None, int]


def compute_platform_overview(session: Session) -> PlatformOverview:
    def count_rows(*conditions: ColumnElement[bool]) -> int:
        return session.execute(select(func.count()).where(*conditions)).scalar_one()

    chapters = session.execute(select(Chapter.state, Chapter.status).where(IS_LISTED_CHAPTER)).all()
    state_counts = Counter(sorted(chapter.state for chapter in chapters))
    status_counts = Counter(chapter.status for chapter in chapters)
    member_counts = count_members_by_chapter(session)
    work = list_national_work(session)
    return PlatformOverview(
        active_chapter_count=len(chapters),
        inactive_chapter_count=count_rows(~Chapter.is_active),
        member_count=sum(count for _id, _name, count in member_counts),
        active_admin_count=count_rows(Account.status == "active"),
        super_admin_count=count_rows(Account.status == "active", Account.role == "super_admin"),
        pending_invitation_count=count_rows(Account.status == "pending"),
        pending_application_count=sum_counts(work, APPLICATIONS),
        chapters_without_admin_count=count_rows(IS_LISTED_CHAPTER, ~HAS_ORGANIZER),
        unhandled_message_count=sum_counts(work, NATIONAL_MESSAGES),
        unattended_join_requests=count_unattended_join_requests(work),
        waiting_work=[
            build_work_link(entry, role="super_admin") for entry in work[:MAX_LINK_COUNT]
        ],
        omitted_work_count=len(work[MAX_LINK_COUNT:]),
        outbox=summarize_outbox(session),
        chapters_by_state=[
            LabelledCount(label=state, count=count) for state, count in state_counts.most_common()
        ],
        chapters_by_status=[
            LabelledCount(label=status, count=status_counts[status])
            for status in get_args(ChapterStatus)
        ],
        members_by_month=count_joins_by_month(session),
        largest_chapters=list_largest(member_counts, limit=LARGEST_CHAPTER_COUNT),
    )


def count_members_by_chapter(session: Session) -> list[CountRow]:
    member_count = select(func.count()).where(
        Member.chapter_id == Chapter.id, Member.status == "active"
    )
    statement = select(Chapter.id, Chapter.name, member_count.scalar_subquery())
    return [tuple(row) for row in session.execute(statement.where(IS_LISTED_CHAPTER))]


def count_unattended_join_requests(work: list[WaitingWork]) -> list[ChapterCount]:
    rows = [
        (entry.chapter_id, entry.chapter_name, entry.count)
        for entry in work
        if entry.kind is JOIN_REQUESTS and not entry.has_chapter_admin
    ]
    return list_largest(rows, limit=UNATTENDED_CHAPTER_COUNT)


def list_largest(rows: list[CountRow], *, limit: int) -> list[ChapterCount]:
    largest_rows = sorted(rows, key=lambda row: (-row[2], row[1]))[:limit]
    return [
        ChapterCount(chapter_id=chapter_id, name=name, count=count)
        for chapter_id, name, count in largest_rows
        if count
    ]
