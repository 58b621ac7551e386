"""The figures of a chapter's dashboard. Each is None unless the account's role covers it."""

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.analytics.member_growth import MonthlyCount, count_joins_by_month
from civic_transparency.features.analytics.next_event import NextEvent, find_next_event
from civic_transparency.features.analytics.waiting_work.kinds import JOIN_REQUESTS, MESSAGES, POSTS
from civic_transparency.features.analytics.waiting_work.links import WorkLink, build_work_link
from civic_transparency.features.analytics.waiting_work.listing import list_waiting_work, sum_counts
from civic_transparency.models.base import Record
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.public_events import IS_PUBLIC_EVENT


class ChapterMemberFigures(ResponseModel):
    active_count: int
    pending_count: int
    inactive_count: int
    joins_by_month: list[MonthlyCount]


class ChapterEventFigures(ResponseModel):
    total_count: int
    upcoming_count: int
    # RSVPs of the upcoming events.
    confirmed_rsvp_count: int
    waitlisted_rsvp_count: int


class ChapterOverview(ResponseModel):
    waiting_work: list[WorkLink]
    members: ChapterMemberFigures | None = None
    events: ChapterEventFigures | None = None
    next_event: NextEvent | None = None
    published_report_count: int | None = None
    draft_report_count: int | None = None
    unhandled_message_count: int | None = None
    pending_post_count: int | None = None


def build_chapter_overview(session: Session, access: ChapterAccess) -> ChapterOverview:
    has_permission = access.account.has_permission

    def count_records(model: type[Record], **values: object) -> int:
        statement = select(func.count(model.id)).filter_by(chapter_id=access.chapter_id, **values)
        return session.scalars(statement).one()

    work = list_waiting_work(session, chapter_id=access.chapter_id)
    overview = ChapterOverview(
        waiting_work=[
            build_work_link(entry, role=access.account.role)
            for entry in work
            if has_permission(*entry.kind.permissions)
        ]
    )
    if has_permission("manage_users"):
        overview.members = ChapterMemberFigures(
            active_count=count_records(Member, status="active"),
            pending_count=sum_counts(work, JOIN_REQUESTS),
            inactive_count=count_records(Member, status="inactive"),
            joins_by_month=count_joins_by_month(session, Member.chapter_id == access.chapter_id),
        )
        overview.unhandled_message_count = sum_counts(work, MESSAGES)
    if has_permission("manage_events", "view_attendees"):
        overview.events = build_event_figures(session, chapter_id=access.chapter_id)
        overview.next_event = find_next_event(session, chapter_id=access.chapter_id)
    if has_permission("view_reports", "manage_content", "moderate_content"):
        overview.published_report_count = count_records(Report, status="published")
    if has_permission("manage_content"):
        overview.draft_report_count = count_records(Report, status="draft")
    if has_permission(*POSTS.permissions):
        overview.pending_post_count = sum_counts(work, POSTS)
    return overview


def build_event_figures(session: Session, *, chapter_id: int) -> ChapterEventFigures:
    is_upcoming = (
        IS_PUBLIC_EVENT & Event.cancelled_at.is_(None) & (Event.starts_at > get_current_time())
    )
    total_count, upcoming_count = session.execute(
        select(func.count(), func.count().filter(is_upcoming)).where(Event.chapter_id == chapter_id)
    ).one()
    confirmed_count, waitlisted_count = session.execute(
        select(
            func.count().filter(Rsvp.status == "confirmed"),
            func.count().filter(Rsvp.status == "waitlisted"),
        )
        .join_from(Event, Rsvp)
        .where(Event.chapter_id == chapter_id, is_upcoming)
    ).one()
    return ChapterEventFigures(
        total_count=total_count,
        upcoming_count=upcoming_count,
        confirmed_rsvp_count=confirmed_count,
        waitlisted_rsvp_count=waitlisted_count,
    )
