from sqlalchemy.orm import Session

from civic_transparency.core.translation import mark_initial_text
from civic_transparency.models.members import MemberRole
from civic_transparency.services.access.permissions import MemberPermission

DEFAULT_ROLE_NAME = mark_initial_text("Member")
INITIAL_ROLES: list[tuple[str, str, list[MemberPermission]]] = [
    (
        mark_initial_text("Volunteer"),
        "Helps with the chapter's work.",
        ["attend_events", "view_content"],
    ),
    (
        mark_initial_text("Coordinator"),
        "Organises events and marks attendance.",
        ["attend_events", "view_content", "organize_events", "manage_attendees"],
    ),
    (
        DEFAULT_ROLE_NAME,
        "Takes part in events and discussions.",
        ["attend_events", "view_content", "participate_discussions"],
    ),
]


def create_default_member_roles(session: Session, *, chapter_id: int) -> None:
    session.add_all(
        MemberRole(
            chapter_id=chapter_id,
            name=name,
            description=description,
            permissions=permissions,
            is_default=name == DEFAULT_ROLE_NAME,
        )
        for name, description, permissions in INITIAL_ROLES
    )
