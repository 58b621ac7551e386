"""A chapter's welcome text and group link, which only its approved members see."""

from typing import Annotated

from fastapi import APIRouter
from pydantic import BaseModel, Field, HttpUrl, UrlConstraints
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope, ResponseModel
from civic_transparency.core.fields import BlankAsNone, RecordId, Text
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.dependencies import RosterManager
from civic_transparency.services.audit import record_chapter_action

router = APIRouter(prefix="/admin/chapters/{chapter_id}/welcome", tags=["members"])

GroupUrl = Annotated[HttpUrl, UrlConstraints(max_length=500, allowed_schemes=["https"])]


class ChapterWelcome(ResponseModel):
    welcome_text: str
    group_url: str | None
    version: int


class ChapterWelcomeRequest(BaseModel):
    welcome_text: Annotated[Text, Field(max_length=2000)] = ""
    group_url: Annotated[GroupUrl | None, BlankAsNone] = None
    version: RecordId


def build_welcome(_session: Session, chapter: Chapter) -> ChapterWelcome:
    return ChapterWelcome.model_validate(chapter)


@router.get("")
def get_chapter_welcome(access: RosterManager, database: DatabaseDep) -> Envelope[ChapterWelcome]:
    with database.begin_read() as session:
        return Envelope(data=build_welcome(session, session.get_one(Chapter, access.chapter_id)))


@router.put("")
def update_chapter_welcome(
    access: RosterManager, body: ChapterWelcomeRequest, database: DatabaseDep
) -> Envelope[ChapterWelcome]:
    with database.begin_write() as session, attach_current_record(session, build_welcome):
        chapter = session.get_one(Chapter, access.chapter_id)
        chapter.advance_version(expected_version=body.version)
        chapter.welcome_text = body.welcome_text
        chapter.group_url = str(body.group_url) if body.group_url else None
        summary = "Edited the welcome text and group link"
        record_chapter_action(session, access, action="chapter.update", summary=summary)
        return Envelope(data=build_welcome(session, chapter))
