from tests.support.access_rules import ChapterAdmin
from tests.support.document_factories import WHOLE_FIRST_PAGE, DocumentDesk, build_pdf
from tests.support.report_factories import build_image_bytes

ROUTES_BY_ACCESS = {
    ChapterAdmin("manage_content"): [
        "GET /admin/chapters/{chapter_id}/documents/{file_id}",
        "PUT /admin/chapters/{chapter_id}/documents/{file_id}",
        "POST /admin/chapters/{chapter_id}/documents/{file_id}/review",
        "PUT /admin/chapters/{chapter_id}/documents/{file_id}/confirmation",
        "GET /admin/chapters/{chapter_id}/documents/{file_id}/pages/{number}",
        "POST /admin/chapters/{chapter_id}/documents/{file_id}/redaction-suggestions",
        "POST /admin/chapters/{chapter_id}/documents/{file_id}/cleaned-copies",
        "POST /admin/chapters/{chapter_id}/documents/{file_id}/redacted-copies",
        "DELETE /admin/chapters/{chapter_id}/documents/{file_id}/originals",
        "POST /admin/chapters/{chapter_id}/documents/combinations",
    ],
}


def create_samples(base):
    desk = DocumentDesk(base.client, base.chapter)
    file_id = desk.create_file("reply.pdf", build_pdf("Call 9000000001"))
    return {
        "*": {
            "file_id": file_id,
            "number": 1,
            "name": "reply.pdf",
            "finding_key": desk.list_findings(file_id)[0]["key"],
            "is_confirmed": True,
            "sensitive_terms": ["Asha Rao"],
            "boxes": [WHOLE_FIRST_PAGE],
            "dropped_columns": [{"sheet_index": 0, "column_index": 0}],
            "file_ids": [desk.create_file("page.png", build_image_bytes("PNG"))],
        }
    }
