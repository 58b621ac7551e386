"""The public board, and the moderation that puts posts on it."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.pagination import (
    Page,
    PageQuery,
    fetch_page_rows,
)
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.community.schemas import (
    CommunityPostQuery,
    ModeratedPost,
    PublicPost,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.members import Member
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_chapter_action

SELECT_POSTS = select(CommunityPost.id, CommunityPost.display_name, CommunityPost.body)


def fetch_public_page(session: Session, *, query: PageQuery) -> Page[PublicPost]:
    statement = (
        SELECT_POSTS.add_columns(
            CommunityPost.approved_at,
            Chapter.name.label("chapter_name"),
            Chapter.slug.label("chapter_slug"),
        )
        .join(Chapter)
        .where(
            CommunityPost.status == "approved",
            Chapter.is_active,
            build_search_filter(CommunityPost.search_text, query.search),
        )
        .order_by(CommunityPost.approved_at.desc(), CommunityPost.id.desc())
    )
    rows, total_count = fetch_page_rows(session, statement, query)
    return Page(items=list(map(PublicPost.model_validate, rows)), total_count=total_count)


def fetch_moderation_page(
    session: Session, access: ChapterAccess, *, query: CommunityPostQuery
) -> Page[ModeratedPost]:
    statement = (
        SELECT_POSTS.add_columns(CommunityPost.created_at, CommunityPost.status)
        .where(
            CommunityPost.chapter_id == access.chapter_id,
            build_search_filter(CommunityPost.search_text, query.search),
        )
        .order_by(CommunityPost.id.desc())
    )
    if query.status:
        statement = statement.where(CommunityPost.status == query.status)
    if access.account.has_permission("manage_users"):
        statement = statement.join(Member).add_columns(Member.name.label("member_name"))
    rows, total_count = fetch_page_rows(session, statement, query)
    return Page(items=list(map(ModeratedPost.model_validate, rows)), total_count=total_count)


def approve_post(session: Session, access: ChapterAccess, *, post_id: int) -> None:
    post = get_record(session, CommunityPost, post_id, chapter_id=access.chapter_id)
    if post.status == "approved":
        return
    post.status = "approved"
    post.approved_at = get_current_time()
    record_chapter_action(
        session, access, action="post.approve", summary=f"Approved community post #{post_id}"
    )


def remove_post(session: Session, access: ChapterAccess, *, post_id: int) -> None:
    session.delete(get_record(session, CommunityPost, post_id, chapter_id=access.chapter_id))
    record_chapter_action(
        session, access, action="post.remove", summary=f"Removed community post #{post_id}"
    )
