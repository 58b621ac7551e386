import re
from datetime import datetime
from typing import Annotated, Literal

from pydantic import (
    AfterValidator,
    BaseModel,
    Field,
    ValidationError,
    ValidatorFunctionWrapHandler,
    WrapValidator,
    computed_field,
)

from civic_transparency.core.bundled_data import StateName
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
    Text,
)
from civic_transparency.core.pagination import MAX_PAGE_SIZE, PageQuery
from civic_transparency.models.chapters import ChapterStatus
from civic_transparency.services.text.markdown import render_linked_text


def require_year(year: str) -> str:
    if not re.fullmatch("(19|20)[0-9]{2}", year):
        raise ValueError("Enter a year of four digits, such as 2027.")
    return year


def validate_aliases(value: object, handler: ValidatorFunctionWrapHandler) -> object:
    """Report an invalid item on the list itself, which the form shows as one control."""
    try:
        return handler(value)
    except ValidationError:
        raise ValueError("Use at most 20 names, each of at most 120 characters.") from None


class ChapterName(ResponseModel):
    slug: str
    name: InitialText
    city: InitialText
    state: str
    aliases: list[str]
    has_organizer: bool


class ChapterContact(ResponseModel):
    phone: str | None
    email: str | None


class PublicChapter(ResponseModel):
    id: int
    slug: str
    name: InitialText
    city: InitialText
    state: str
    aliases: list[str]
    status: ChapterStatus
    members: int
    established: str
    description: InitialText
    coordinator: str | None
    has_organizer: bool
    contact: ChapterContact
    next_meeting: datetime | None

    @computed_field  # type: ignore[prop-decorator]
    @property
    def description_html(self) -> str:
        return render_linked_text(self.description)


class ManagedChapter(ResponseModel):
    """A chapter as its admins see it, active or not."""

    id: int
    slug: str
    name: str
    city: str
    state: str
    aliases: list[str]
    status: ChapterStatus
    is_active: bool
    established: str
    description: str
    coordinator: str | None
    contact_email: str | None
    contact_phone: str | None
    version: int


class ChapterOption(ResponseModel):
    id: int
    name: str


class ChapterListItem(ManagedChapter):
    # The longest-serving active admin.
    admin_id: int | None
    admin_name: str | None
    admin_count: int
    invited_admin_count: int
    member_count: int


class ChapterListQuery(PageQuery):
    status: ChapterStatus | None = None
    visibility: Literal["active", "inactive"] | None = None
    admin: Literal["none"] | None = None


class ChapterDetails(BaseModel):
    """The fields that a chapter's own admins may edit."""

    description: Annotated[Text, NonEmpty, Field(max_length=2000)]
    coordinator: Annotated[Name | None, BlankAsNone] = None
    contact_email: OptionalEmail = None
    contact_phone: OptionalPhone = None


class ChapterDetailsUpdate(ChapterDetails):
    version: RecordId


class ChapterFields(ChapterDetails):
    name: Name
    city: Name
    state: StateName
    aliases: Annotated[list[Name], Field(max_length=20), WrapValidator(validate_aliases)] = []
    status: ChapterStatus = "new"
    established: Annotated[Line, AfterValidator(require_year)]


class ChapterUpdate(ChapterFields):
    version: RecordId


class ChapterActivation(BaseModel):
    is_active: bool


class BulkChapterActivation(ChapterActivation):
    chapter_ids: Annotated[list[RecordId], Field(min_length=1, max_length=MAX_PAGE_SIZE)]
