from sqlalchemy.orm import Session

from civic_transparency.models.accounts import AdminRole
from civic_transparency.services.access.permissions import ChapterPermission

DEFAULT_ROLE_NAME = "Chapter Administrator"
INITIAL_ROLES: list[tuple[str, str, list[ChapterPermission]]] = [
    (
        DEFAULT_ROLE_NAME,
        "Runs a chapter: its roster, events and reports.",
        ["manage_users", "manage_events", "view_reports", "manage_content"],
    ),
    (
        "Content Moderator",
        "Reviews a chapter's reports and community posts.",
        ["moderate_content", "manage_comments", "view_reports"],
    ),
    (
        "Event Coordinator",
        "Runs a chapter's events and writes to their attendees.",
        ["manage_events", "view_attendees", "send_notifications"],
    ),
]


def create_initial_admin_roles(session: Session) -> None:
    session.add_all(
        AdminRole(
            name=name,
            description=description,
            permissions=permissions,
            is_default=name == DEFAULT_ROLE_NAME,
        )
        for name, description, permissions in INITIAL_ROLES
    )
