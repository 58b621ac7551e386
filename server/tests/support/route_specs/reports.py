from tests.support.access_rules import PUBLIC, ChapterAdmin
from tests.support.report_factories import CONTENT, ReportAuthor

ROUTES_BY_ACCESS = {
    PUBLIC: [
        "GET /reports",
        "GET /reports/{report_id}",
        "GET /reports/{report_id}/versions/{number}",
        "GET /files/{file_id}",
        "GET /reports.atom",
        "GET /reports.json",
        "GET /reports.csv",
    ],
    ChapterAdmin("manage_content"): [
        "POST /admin/chapters/{chapter_id}/reports",
        "POST /admin/chapters/{chapter_id}/reports/check",
        "PUT /admin/chapters/{chapter_id}/reports/{report_id}",
        "DELETE /admin/chapters/{chapter_id}/reports/{report_id}",
        "POST /admin/chapters/{chapter_id}/reports/{report_id}/versions",
        "POST /admin/chapters/{chapter_id}/files",
    ],
    ChapterAdmin("manage_content", "moderate_content"): [
        "POST /admin/chapters/{chapter_id}/reports/{report_id}/withdraw",
        "POST /admin/chapters/{chapter_id}/reports/{report_id}/versions/{number}/withdraw",
        "POST /admin/chapters/{chapter_id}/files/{file_id}/withdraw",
    ],
    ChapterAdmin("view_reports", "manage_content", "moderate_content"): [
        "GET /admin/chapters/{chapter_id}/reports",
        "GET /admin/chapters/{chapter_id}/reports/{report_id}",
        "GET /admin/chapters/{chapter_id}/files/{file_id}",
    ],
}


def create_samples(base):
    author = ReportAuthor(base.client, base.chapter)
    file_id = author.create_file()
    report_id = author.create_published_report(file_ids=[file_id])
    author.publish_correction(report_id, file_ids=[file_id]).raise_for_status()
    draft = {"report_id": author.create_draft()}
    return {
        "*": CONTENT
        | {
            "report_id": report_id,
            "number": 1,
            "file_id": file_id,
            "file_ids": [author.create_file()],
            "sources": [{"label": "Budget", "url": "https://example.org/budget"}],
        },
        "PUT */reports/{report_id}": draft,
        "DELETE */reports/{report_id}": draft,
        "POST */reports/{report_id}/versions": draft,
    }
