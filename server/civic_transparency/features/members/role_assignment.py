"""Giving a member a role grants its permissions, so it is restricted like editing the role."""

from civic_transparency.core.errors import PermissionDeniedError
from civic_transparency.models.members import MemberRole
from civic_transparency.services.access.sessions import SignedInAccount


def can_assign_role(account: SignedInAccount, role: MemberRole) -> bool:
    """Only an account that may list attendees can grant manage_attendees."""
    return "manage_attendees" not in role.permissions or account.has_permission(
        "manage_events", "view_attendees"
    )


def require_assignable_role(
    account: SignedInAccount, role: MemberRole, *, field: str | None = None
) -> None:
    if not can_assign_role(account, role):
        raise PermissionDeniedError(
            f"The {role.name} role shows who attends events, so only an admin who may see "
            "attendees can do this.",
            field=field,
        )
