"""Fields and rules that admin roles and member roles share."""

from collections.abc import Iterable
from datetime import datetime
from typing import Annotated, TypeVar

from pydantic import AfterValidator, BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.fields import Line, NonEmpty

PermissionT = TypeVar("PermissionT", bound=str)

# In lower case, without spaces or punctuation.
RESERVED_ROLE_NAMES = {"superadmin", "superadmins", "superadministrator"}


def remove_duplicates(permissions: list[PermissionT]) -> list[PermissionT]:
    return list(dict.fromkeys(permissions))


def require_unreserved_name(name: str) -> str:
    if "".join(filter(str.isalnum, name.casefold())) in RESERVED_ROLE_NAMES:
        raise ValueError("This name is kept for the platform's super admins. Choose another.")
    return name


class RoleFields(BaseModel):
    name: Annotated[Line, NonEmpty, Field(max_length=60), AfterValidator(require_unreserved_name)]
    description: Annotated[Line, Field(max_length=300)] = ""


class RoleSummary(ResponseModel):
    id: int
    name: str
    description: str
    is_default: bool
    created_at: datetime
    version: int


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
