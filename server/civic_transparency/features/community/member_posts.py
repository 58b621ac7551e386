"""A member's own posts. Reading and deleting them needs no permission; writing one does."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, PermissionDeniedError
from civic_transparency.core.rate_limits import RateLimit, require_quota
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.features.community.schemas import CommunityPostRequest, MemberPost
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.community import CommunityPost
from civic_transparency.services.access.records import get_record
from civic_transparency.services.codes.membership import (
    authenticate_member,
    has_member_permission,
    record_member_activity_by_id,
)
from civic_transparency.services.notifications import notify_chapter_admins

MAX_POSTS_PER_WINDOW = 5


def list_own_posts(session: Session, *, secret: str) -> list[MemberPost]:
    member = authenticate_member(session, secret)
    posts = session.scalars(
        select(CommunityPost).filter_by(member_id=member.id).order_by(CommunityPost.id.desc())
    )
    return list(map(MemberPost.model_validate, posts))


def create_own_post(
    session: Session, settings: Settings, *, request: CommunityPostRequest
) -> MemberPost:
    member = authenticate_member(session, request.code)
    if not has_member_permission(session, member, "participate_discussions"):
        raise PermissionDeniedError
    chapter = session.get_one(Chapter, member.chapter_id)
    if not chapter.is_active:
        raise ConflictError(gettext("Your chapter is inactive, so it takes no new posts."))
    post_limit = RateLimit(
        key=f"community-post:{member.id}",
        max_hit_count=MAX_POSTS_PER_WINDOW,
        window_seconds=settings.rate_limit_window_seconds,
    )
    require_quota(session, post_limit)

    post = CommunityPost(
        chapter_id=chapter.id,
        member_id=member.id,
        display_name=request.display_name,
        body=request.body,
    )
    session.add(post)
    session.flush()
    record_member_activity_by_id(session, member_id=member.id)
    notify_chapter_admins(
        session,
        chapter_id=chapter.id,
        permissions={"manage_comments", "manage_users"},
        title=f"A community post from {chapter.name} is waiting for review",
        tab_path="posts",
    )
    return MemberPost.model_validate(post)


def delete_own_post(session: Session, *, secret: str, post_id: int) -> None:
    member = authenticate_member(session, secret)
    session.delete(get_record(session, CommunityPost, post_id, member_id=member.id))
    record_member_activity_by_id(session, member_id=member.id)
