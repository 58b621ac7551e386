import re
from datetime import date, datetime
from typing import Annotated, Literal, Self

from pydantic import AfterValidator, BaseModel, Field, model_validator

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import (
    BlankAsNone,
    InitialText,
    Line,
    Name,
    NonEmpty,
    OptionalEmail,
    OptionalPhone,
    RecordId,
)
from civic_transparency.core.pagination import MAX_PAGE_SIZE, PageQuery
from civic_transparency.models.members import MemberStatus
from civic_transparency.services.codes.submissions import SubmissionPreview
from civic_transparency.services.codes.unverified import EmailOrPhoneForm
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt
from civic_transparency.services.spreadsheets.export import SpreadsheetFormat

MIN_JOIN_YEAR = 1950
MAX_TAG_LENGTH = 80
TAG_SEPARATORS = re.compile(r"[,;\n]")

RosterSort = Literal["name", "name_descending", "newest", "oldest", "last_active"]
# A member leaves "pending" only by approval, which sends the welcome mail.
ApprovedStatus = Literal["active", "inactive"]


def require_past_date(value: date) -> date:
    if value.year < MIN_JOIN_YEAR or value > get_current_date():
        raise ValueError(f"Enter a date between {MIN_JOIN_YEAR} and today.")
    return value


def require_valid_tag(tag: str) -> str:
    if not 0 < len(tag) <= MAX_TAG_LENGTH or TAG_SEPARATORS.search(tag):
        raise ValueError(f"A tag has 1 to {MAX_TAG_LENGTH} characters, and no comma or semicolon.")
    return tag


Tag = Annotated[Line, NonEmpty, AfterValidator(require_valid_tag)]
# Validated as a whole, so that an error belongs to the form's one control.
Tags = Annotated[
    list[Line],
    Field(max_length=500),
    AfterValidator(lambda tags: list(map(require_valid_tag, tags))),
]
Designation = Annotated[Line, Field(max_length=120)]
JoinDate = Annotated[date, AfterValidator(require_past_date)]


class RosterFilters(BaseModel):
    search: Annotated[Line, Field(max_length=200)] = ""
    status: MemberStatus | None = None
    member_role_id: RecordId | None = None
    tag: Annotated[Tag | None, BlankAsNone] = None
    sort: RosterSort = "name"


class RosterQuery(RosterFilters, PageQuery):
    pass


class RosterExportQuery(RosterFilters):
    format: SpreadsheetFormat = "csv"


class PossibleDuplicate(ResponseModel):
    email: str | None
    phone: str | None
    status: MemberStatus


class RosterMember(ResponseModel):
    id: int
    name: str
    email: str | None
    phone: str | None
    member_role_id: int
    role: str
    designation: str
    tags: list[str]
    status: MemberStatus
    joined_at: date | None
    requested_at: datetime | None
    last_active: datetime | None
    has_opted_out: bool
    is_email_refused: bool
    language: str
    # Whether the row is a join request that was made with only a phone.
    is_unverified: bool
    # Whether a pending row has the name of another row, which is then its possible_duplicate.
    is_possible_duplicate: bool = False
    possible_duplicate: PossibleDuplicate | None = None
    version: int


class MemberDetailsRequest(BaseModel):
    name: Name
    email: OptionalEmail = None
    phone: OptionalPhone = None
    member_role_id: RecordId
    designation: Designation = ""
    # None means no change.
    tags: Tags | None = None
    # None means today for a new member, and no change for an existing one.
    joined_at: Annotated[JoinDate | None, BlankAsNone] = None


class UpdateMemberRequest(MemberDetailsRequest):
    version: RecordId


class MemberStatusRequest(BaseModel):
    status: ApprovedStatus


class JoinRequestSelection(BaseModel):
    member_ids: Annotated[list[RecordId], Field(min_length=1, max_length=MAX_PAGE_SIZE)]


class MemberSelection(BaseModel):
    """Either member_ids, or every match of filters."""

    member_ids: Annotated[list[RecordId], Field(max_length=MAX_PAGE_SIZE)] = []
    filters: RosterFilters | None = None
    # The number of matches that the admin saw. The request is refused if it differs.
    expected_count: RecordId | None = None

    @model_validator(mode="after")
    def require_ids_or_filters(self) -> Self:
        if bool(self.member_ids) == bool(self.filters):
            raise ValueError("Send either member_ids, or filters with expected_count.")
        return self


class TagChange(MemberSelection):
    tag: Tag


class RoleChange(MemberSelection):
    member_role_id: RecordId


class StatusChange(MemberSelection):
    status: ApprovedStatus


class BulkResult(ResponseModel):
    # Excludes join requests, and members whom the action would not alter.
    changed_count: int


class TagSummary(ResponseModel):
    name: str
    member_count: int


class ApprovedJoinRequests(MailReceipt):
    # Excludes the selected requests that another admin had already answered.
    approved_count: int


class DeclinedJoinRequests(ResponseModel):
    declined_count: int


class PhoneLink(ResponseModel):
    code: str
    expires_at: datetime


class JoinForm(EmailOrPhoneForm):
    pass


class JoinStatus(ResponseModel):
    chapter_name: InitialText
    chapter_slug: str
    has_organizer: bool
    status: Literal["pending", "approved", "closed"]
    # Both are None unless status is "pending".
    name: str | None
    phone: str | None


class JoinSubmission(SubmissionPreview):
    phone: str | None


class JoinPreview(ResponseModel):
    chapter_name: InitialText
    chapter_slug: str
    has_organizer: bool
    # None once the link is used.
    submission: JoinSubmission | None
    # The status of the chapter's member who has the link's email, if any.
    member_status: MemberStatus | None


class JoinConfirmation(ResponseModel):
    chapter_name: InitialText
    chapter_slug: str
    # Whether the address was on the roster already, in which case nothing was stored.
    is_already_listed: bool


class Membership(ResponseModel):
    """A roster row as its own member sees it."""

    chapter_name: InitialText
    chapter_slug: str
    name: str
    email: str | None
    previous_emails: list[str]
    phone: str | None
    previous_names_and_phones: list[list[str]]
    role: InitialText
    # These three are empty unless the member is active.
    permissions: list[str]
    welcome_html: str
    group_url: str | None
    designation: str
    tags: list[str]
    status: MemberStatus
    joined_at: date | None
    requested_at: datetime | None
    last_active: datetime | None
    consented_at: datetime | None
    notice_version: str | None
    consent_language: str | None
    # Of their mail: that of the join form, or of the page on which they last saved a change.
    language: str
    has_opted_out: bool
    version: int


class UpdateMembershipRequest(CodeRequest):
    name: Name
    phone: OptionalPhone = None
    version: RecordId


class MembershipMailRequest(CodeRequest):
    has_opted_out: bool
