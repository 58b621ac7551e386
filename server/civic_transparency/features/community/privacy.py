"""Export and erasure of a member's posts."""

from datetime import datetime

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.models.community import CommunityPost


class StoredPost(ResponseModel):
    display_name: str
    body: str
    status: str
    created_at: datetime


def export_posts(session: Session, *, member_id: int) -> list[StoredPost]:
    statement = select(CommunityPost).filter_by(member_id=member_id).order_by(CommunityPost.id)
    return [StoredPost.model_validate(post) for post in session.scalars(statement)]


def erase_posts(session: Session, *, member_ids: list[int]) -> None:
    session.execute(delete(CommunityPost).where(CommunityPost.member_id.in_(member_ids)))
