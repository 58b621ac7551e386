from fastapi import APIRouter, Request, Response
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import Slug
from civic_transparency.core.response_cache import serve_cached_body, serve_cached_data
from civic_transparency.features.chapters.directory import (
    list_chapter_names,
    list_public_chapters,
    render_directory_csv,
)
from civic_transparency.features.chapters.schemas import ChapterName, PublicChapter
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.records import get_active_chapter
from civic_transparency.services.spreadsheets.export import MEDIA_TYPES

router = APIRouter(tags=["chapters"])


@router.get("/chapters", response_model=Envelope[list[PublicChapter]])
async def list_chapters(request: Request) -> Response:
    """The directory of chapters."""
    return await serve_cached_data(request, list_public_chapters)


@router.get("/chapter-names", response_model=Envelope[list[ChapterName]])
async def get_chapter_names(request: Request) -> Response:
    """The directory without its descriptions and figures, for forms and filters."""
    return await serve_cached_data(request, list_chapter_names)


@router.get("/chapters.csv", response_class=Response)
async def export_directory(request: Request) -> Response:
    """The directory of chapters, for a spreadsheet."""
    return await serve_cached_body(request, render_directory_csv, media_type=MEDIA_TYPES["csv"])


@router.get("/chapters/{slug}", response_model=Envelope[PublicChapter])
async def get_chapter(slug: Slug, request: Request) -> Response:
    """One chapter."""

    def load_chapter(session: Session) -> PublicChapter:
        chapter_id = get_active_chapter(session, slug).id
        return list_public_chapters(session, Chapter.id == chapter_id)[0]

    return await serve_cached_data(request, load_chapter)
