"""Rules that admin roles and member roles share."""

from collections.abc import Iterable

from civic_transparency.core.errors import ConflictError


def require_unused_name(name: str, *, other_names: Iterable[str]) -> None:
    """Names compare case-insensitively, as a roster import matches them."""
    if name.casefold() in {other_name.casefold() for other_name in other_names}:
        raise ConflictError("Another role already has this name.", field="name")


def require_deletable_role(*, is_default: bool, holder_count: int, holder_noun: str) -> None:
    if is_default:
        raise ConflictError(f"New {holder_noun}s start with this role, so it cannot be deleted.")
    if holder_count:
        holders = (
            f"1 {holder_noun} has" if holder_count == 1 else f"{holder_count} {holder_noun}s have"
        )
        raise ConflictError(f"{holders} this role. Give them another role first.")


def format_permissions(permissions: list[str]) -> str:
    """Format permissions for the activity log, as in "manage users, view reports"."""
    return ", ".join(permissions).replace("_", " ") or "no permissions"
