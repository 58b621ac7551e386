"""The kinds of work that wait for an admin.

Both overviews, the summary mail and chapter health read WORK_KINDS, so a new kind needs only an
entry here.
"""

from collections.abc import Callable
from dataclasses import dataclass
from typing import Any

from sqlalchemy import Integer, Select, cast, func, null, select

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.models.accounts import AdminNomination
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.rti import RtiWarning, WarningKind
from civic_transparency.services.access.permissions import ChapterPermission


@dataclass(frozen=True, kw_only=True)
class WorkKind:
    name: str
    label: str
    # Any of these lets a chapter admin do the work. A super admin can do all work.
    permissions: tuple[ChapterPermission, ...] = ()
    # Relative to the chapter's dashboard, or to the platform's for national work.
    tab_path: str
    # Selects one row an item: its chapter_id (NULL for national work), and the time or IST date
    # at which it began to wait.
    select_items: Callable[[], Select[Any, Any]]

    def is_allowed_by(self, role_permissions: list[str]) -> bool:
        return any(permission in role_permissions for permission in self.permissions)


def select_rti_warnings(kind: WarningKind) -> Select[Any, Any]:
    today = get_current_date()
    return select(RtiWarning.chapter_id, RtiWarning.starts_on).where(
        RtiWarning.kind == kind, RtiWarning.ends_on >= today, RtiWarning.starts_on <= today
    )


JOIN_REQUESTS = WorkKind(
    name="join_requests",
    label="Join requests to answer",
    permissions=("manage_users",),
    tab_path="users?status=pending",
    select_items=lambda: select(
        Member.chapter_id, func.coalesce(Member.requested_at, Member.created_at)
    ).where(Member.status == "pending"),
)
RSVP_REQUESTS = WorkKind(
    name="rsvp_requests",
    label="RSVP requests to answer",
    permissions=("manage_events",),
    tab_path="events",
    select_items=lambda: (
        select(Event.chapter_id, Rsvp.created_at)
        .join_from(Rsvp, Event)
        .where(Rsvp.status == "pending", Event.cancelled_at.is_(None))
        .where(Event.ends_at > get_current_time())
    ),
)
MESSAGES = WorkKind(
    name="messages",
    label="Messages in the inbox",
    permissions=("manage_users",),
    tab_path="inbox",
    select_items=lambda: select(ContactMessage.chapter_id, ContactMessage.created_at).where(
        ContactMessage.chapter_id.is_not(None), ContactMessage.handled_at.is_(None)
    ),
)
POSTS = WorkKind(
    name="posts",
    label="Posts to review",
    permissions=("manage_users", "manage_comments"),
    tab_path="posts",
    select_items=lambda: select(CommunityPost.chapter_id, CommunityPost.created_at).where(
        CommunityPost.status == "pending"
    ),
)
RTI_OVERDUE = WorkKind(
    name="rti_overdue",
    label="Overdue RTI answers to appeal",
    permissions=("manage_content",),
    tab_path="rti?status=overdue",
    select_items=lambda: select_rti_warnings("overdue"),
)
RTI_WINDOW_CLOSING = WorkKind(
    name="rti_window_closing",
    label="RTI appeals to file within 10 days",
    permissions=("manage_content",),
    tab_path="rti?status=closing",
    select_items=lambda: select_rti_warnings("window_closing"),
)
RTI_WINDOW_CLOSING_SOON = WorkKind(
    name="rti_window_closing_soon",
    label="RTI appeals to file within 3 days",
    permissions=("manage_content",),
    tab_path="rti?status=closing",
    select_items=lambda: select_rti_warnings("window_closing_soon"),
)
APPLICATIONS = WorkKind(
    name="applications",
    label="Chapter applications to decide",
    tab_path="chapters",
    select_items=lambda: select(cast(null(), Integer), ChapterApplication.created_at).where(
        ChapterApplication.status == "pending"
    ),
)
NOMINATIONS = WorkKind(
    name="nominations",
    label="Nominated admins to decide",
    tab_path="admins",
    select_items=lambda: select(cast(null(), Integer), AdminNomination.created_at),
)
NATIONAL_MESSAGES = WorkKind(
    name="national_messages",
    label="Messages in the national inbox",
    tab_path="inbox",
    select_items=lambda: select(ContactMessage.chapter_id, ContactMessage.created_at).where(
        ContactMessage.chapter_id.is_(None), ContactMessage.handled_at.is_(None)
    ),
)

WORK_KINDS = [
    JOIN_REQUESTS,
    RSVP_REQUESTS,
    MESSAGES,
    POSTS,
    RTI_OVERDUE,
    RTI_WINDOW_CLOSING,
    RTI_WINDOW_CLOSING_SOON,
    APPLICATIONS,
    NOMINATIONS,
    NATIONAL_MESSAGES,
]
