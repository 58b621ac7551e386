from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.models.community import CommunityPost


def delete_member_posts(session: Session, *, member_id: int) -> None:
    session.execute(delete(CommunityPost).where(CommunityPost.member_id == member_id))
