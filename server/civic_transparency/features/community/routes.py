from functools import partial
from typing import Annotated

from fastapi import APIRouter, Depends, Query, Request, Response

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page, PageQuery
from civic_transparency.core.response_cache import serve_cached_data
from civic_transparency.features.community import board
from civic_transparency.features.community.activity import list_recent_activity
from civic_transparency.features.community.member_posts import (
    create_own_post,
    delete_own_post,
    list_own_posts,
)
from civic_transparency.features.community.schemas import (
    CommunityActivity,
    CommunityPostQuery,
    CommunityPostRequest,
    MemberPost,
    ModeratedPost,
    PublicPost,
)
from civic_transparency.services.access.dependencies import ChapterAccess, RequireChapterPermission
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT
from civic_transparency.services.codes.verification import CodeRequest

router = APIRouter(tags=["community"])

PostModerator = Annotated[
    ChapterAccess, Depends(RequireChapterPermission("manage_comments", "manage_users"))
]


@router.get("/community/activity", response_model=Envelope[list[CommunityActivity]])
async def list_community_activity(request: Request) -> Response:
    """Recent public activity."""
    return await serve_cached_data(request, list_recent_activity)


@router.get("/community/posts", response_model=Envelope[Page[PublicPost]])
async def list_community_posts(query: Annotated[PageQuery, Query()], request: Request) -> Response:
    """Approved posts of the community board."""
    return await serve_cached_data(request, partial(board.fetch_public_page, query=query))


@router.post("/community/posts", dependencies=[FORM_IP_LIMIT])
@idempotent
def create_community_post(
    body: CommunityPostRequest, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MemberPost]:
    with database.begin_write() as session:
        return Envelope(data=create_own_post(session, settings, request=body))


@router.post("/community/posts/own", dependencies=[FORM_IP_LIMIT])
def list_own_community_posts(
    body: CodeRequest, database: DatabaseDep
) -> Envelope[list[MemberPost]]:
    """A POST, so that the membership code stays out of the URL."""
    with database.begin_read() as session:
        return Envelope(data=list_own_posts(session, secret=body.code))


@router.post("/community/posts/{post_id}/delete", dependencies=[FORM_IP_LIMIT])
def delete_own_community_post(
    post_id: RecordId, body: CodeRequest, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_own_post(session, secret=body.code, post_id=post_id)
    return Envelope(data=None)


@router.get("/admin/chapters/{chapter_id}/posts")
def list_chapter_posts(
    access: PostModerator, query: Annotated[CommunityPostQuery, Query()], database: DatabaseDep
) -> Envelope[Page[ModeratedPost]]:
    with database.begin_read() as session:
        return Envelope(data=board.fetch_moderation_page(session, access, query=query))


@router.post("/admin/chapters/{chapter_id}/posts/{post_id}/approve")
def approve_community_post(
    access: PostModerator, post_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        board.approve_post(session, access, post_id=post_id)
    return Envelope(data=None)


@router.delete("/admin/chapters/{chapter_id}/posts/{post_id}")
def remove_community_post(
    access: PostModerator, post_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        board.remove_post(session, access, post_id=post_id)
    return Envelope(data=None)
