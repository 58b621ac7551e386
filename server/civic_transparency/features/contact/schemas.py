from datetime import datetime
from typing import Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone, Line, NonEmpty, Slug, Text
from civic_transparency.core.pagination import PageQuery
from civic_transparency.services.codes.public_forms import ConsentForm


class ContactForm(ConsentForm):
    # None for the national team.
    chapter_slug: Annotated[Slug | None, BlankAsNone] = None
    subject: Annotated[Line, NonEmpty, Field(max_length=150)]
    message: Annotated[Text, NonEmpty, Field(max_length=5000)]


class ContactMessageQuery(PageQuery):
    status: Literal["unhandled", "handled"] | None = None


class ContactMessageUpdate(BaseModel):
    is_handled: bool


class ContactMessageItem(ResponseModel):
    id: int
    created_at: datetime
    name: str
    email: str
    subject: str
    message: str
    handled_at: datetime | None
