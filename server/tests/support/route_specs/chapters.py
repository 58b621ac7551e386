from civic_transparency.models.chapters import ChapterApplication
from tests.support.access_rules import MAILED_CODE, PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.factories import create_chapter, insert_record

ROUTES_BY_ACCESS = {
    PUBLIC: [
        "GET /chapters",
        "GET /chapter-names",
        "GET /chapters.csv",
        "GET /chapters/{slug}",
        "POST /chapter-applications",
    ],
    MAILED_CODE: ["POST /chapter-applications/preview", "POST /chapter-applications/confirm"],
    ChapterAdmin("manage_content"): ["PUT /admin/chapters/{chapter_id}/details"],
    ChapterAdmin(): ["GET /admin/chapters/{chapter_id}"],
    SuperAdmin("manage_chapters"): [
        "GET /admin/chapters",
        "POST /admin/chapters",
        "GET /admin/chapters/options",
        "POST /admin/chapters/activation",
        "PUT /admin/chapters/{chapter_id}",
        "PUT /admin/chapters/{chapter_id}/activation",
        "DELETE /admin/chapters/{chapter_id}",
        "GET /admin/chapter-applications",
        "POST /admin/chapter-applications/{application_id}/approve",
        "POST /admin/chapter-applications/{application_id}/approve-organizer",
        "POST /admin/chapter-applications/{application_id}/decline",
    ],
}


def create_samples(base):
    details = {"name": "Meera Iyer", "city": "Salem", "state": "Tamil Nadu", "motivation": "Roads"}
    application = insert_record(
        base.database, ChapterApplication(email="meera@example.org", **details)
    )
    payload = details | {"phone": None, "notice_version": "test"}
    code = base.create_secret("chapter_application", payload=payload)
    empty_chapter = create_chapter(base.database, name="Thane Chapter", city="Thane")
    return {
        "*": details
        | {"application_id": application.id, "established": "2027", "is_active": False},
        "POST /chapter-applications/*": {"code": code},
        "POST /admin/chapters/activation": {"chapter_ids": [empty_chapter.id]},
        "DELETE /admin/chapters/{chapter_id}": {"chapter_id": empty_chapter.id},
    }
