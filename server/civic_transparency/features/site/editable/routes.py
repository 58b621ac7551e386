from fastapi import APIRouter, Request, Response

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.response_cache import serve_cached_data
from civic_transparency.features.site.editable.schemas import ManagedPage, PageUpdate, PublicPage
from civic_transparency.features.site.editable.sections import load_public_page
from civic_transparency.features.site.editable.versions import (
    PAGE_TITLES,
    get_current_page,
    list_page_versions,
    save_page,
)
from civic_transparency.models.site import PageSlug
from civic_transparency.services.access.dependencies import ChapterManager

router = APIRouter(tags=["site"])


@router.get("/pages/{page_slug}", response_model=Envelope[PublicPage])
async def get_public_page(page_slug: PageSlug, request: Request) -> Response:
    """The text of a page that the organisers edit."""
    return await serve_cached_data(request, lambda session: load_public_page(session, page_slug))


@router.get("/admin/pages")
def list_managed_pages(
    _account: ChapterManager, database: DatabaseDep
) -> Envelope[list[ManagedPage]]:
    with database.begin_read() as session:
        return Envelope(data=[get_current_page(session, slug) for slug in PAGE_TITLES])


@router.get("/admin/pages/{page_slug}/versions")
def get_page_versions(
    page_slug: PageSlug, _account: ChapterManager, database: DatabaseDep
) -> Envelope[list[ManagedPage]]:
    with database.begin_read() as session:
        return Envelope(data=list_page_versions(session, page_slug))


@router.put("/admin/pages/{page_slug}")
def update_page(
    page_slug: PageSlug, update: PageUpdate, account: ChapterManager, database: DatabaseDep
) -> Envelope[ManagedPage]:
    with database.begin_write() as session, attach_current_record(session, lambda _, page: page):
        return Envelope(data=save_page(session, account, slug=page_slug, update=update))
