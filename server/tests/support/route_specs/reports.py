from tests.support.access_rules import PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.report_factories import CONTENT, ReportAuthor

ROUTES_BY_ACCESS = {
    PUBLIC: [
        "GET /reports",
        "GET /reports/{report_id}",
        "GET /reports/{report_id}/versions/{number}",
        "GET /reports/{report_id}/versions/{number}/archive",
        "GET /report-years",
        "GET /files/{file_id}",
        "GET /reports.atom",
        "GET /reports.json",
        "GET /reports.csv",
    ],
    ChapterAdmin("manage_content"): [
        "POST /admin/chapters/{chapter_id}/reports",
        "POST /admin/chapters/{chapter_id}/reports/check",
        "POST /admin/chapters/{chapter_id}/reports/publish",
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
    SuperAdmin("manage_chapters"): [
        "POST /admin/chapters/{chapter_id}/reports/{report_id}/erase",
        "POST /admin/chapters/{chapter_id}/reports/{report_id}/versions/{number}/erase",
        "POST /admin/chapters/{chapter_id}/files/{file_id}/erase",
    ],
}


def create_samples(base):
    author = ReportAuthor(base.client, base.chapter)
    file_id = author.create_file()
    report_id = author.create_published_report(file_ids=[file_id])
    author.publish_correction(report_id, file_ids=[file_id]).raise_for_status()
    draft = {"report_id": author.create_draft()}
    withdrawn_file_id = author.create_file()
    withdrawn_report_id = author.create_published_report(file_ids=[withdrawn_file_id])
    author.publish_correction(withdrawn_report_id).raise_for_status()
    author.withdraw_version(withdrawn_report_id, 1).raise_for_status()
    author.withdraw_report(withdrawn_report_id).raise_for_status()
    withdrawn = {"report_id": withdrawn_report_id, "file_id": withdrawn_file_id}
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
        "POST */erase": withdrawn,
    }
