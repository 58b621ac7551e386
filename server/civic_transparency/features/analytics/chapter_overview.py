"""The figures of a chapter's dashboard. Each is None unless the account's role covers it."""

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.analytics.member_growth import MonthlyCount, count_joins_by_month
from civic_transparency.models.base import Record
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report
from civic_transparency.services.access.dependencies import ChapterAccess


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
    members: ChapterMemberFigures | None = None
    events: ChapterEventFigures | None = None
    published_report_count: int | None = None
    draft_report_count: int | None = None
    unhandled_message_count: int | None = None
    pending_post_count: int | None = None


def build_chapter_overview(session: Session, access: ChapterAccess) -> ChapterOverview:
    has_permission = access.account.has_permission

    def count_records(model: type[Record], **values: object) -> int:
        statement = select(func.count(model.id)).filter_by(chapter_id=access.chapter_id, **values)
        return session.scalars(statement).one()

    overview = ChapterOverview()
    if has_permission("manage_users"):
        overview.members = ChapterMemberFigures(
            active_count=count_records(Member, status="active"),
            pending_count=count_records(Member, status="pending"),
            inactive_count=count_records(Member, status="inactive"),
            joins_by_month=count_joins_by_month(session, Member.chapter_id == access.chapter_id),
        )
        overview.unhandled_message_count = count_records(ContactMessage, handled_at=None)
    if has_permission("manage_events", "view_attendees"):
        overview.events = build_event_figures(session, chapter_id=access.chapter_id)
    if has_permission("view_reports", "manage_content", "moderate_content"):
        overview.published_report_count = count_records(Report, status="published")
    if has_permission("manage_content"):
        overview.draft_report_count = count_records(Report, status="draft")
    if has_permission("manage_users", "manage_comments"):
        overview.pending_post_count = count_records(CommunityPost, status="pending")
    return overview


def build_event_figures(session: Session, *, chapter_id: int) -> ChapterEventFigures:
    is_upcoming = Event.cancelled_at.is_(None) & (Event.starts_at > get_current_time())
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
