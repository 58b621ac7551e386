from tests.support.access_rules import MAILED_CODE, PUBLIC, ChapterAdmin
from tests.support.community_factories import create_post

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /community/activity", "GET /community/posts"],
    MAILED_CODE: [
        "POST /community/posts",
        "POST /community/posts/own",
        "POST /community/posts/{post_id}/delete",
    ],
    ChapterAdmin("manage_comments", "manage_users"): [
        "GET /admin/chapters/{chapter_id}/posts",
        "POST /admin/chapters/{chapter_id}/posts/{post_id}/approve",
        "DELETE /admin/chapters/{chapter_id}/posts/{post_id}",
    ],
}


def create_samples(base):
    post = create_post(base.database, base.member, status="pending", approved_at=None)
    return {"*": {"post_id": post.id, "display_name": "Zarina"}}
