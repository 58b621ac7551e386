from datetime import datetime

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.chapters import ChapterStatus


class ChapterContact(ResponseModel):
    phone: str | None
    email: str | None


class PublicChapter(ResponseModel):
    id: int
    slug: str
    name: str
    city: str
    state: str
    aliases: list[str]
    status: ChapterStatus
    members: int
    established: str
    description: str
    coordinator: str | None
    contact: ChapterContact
    next_meeting: datetime | None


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
