from tests.support.access_rules import PUBLIC, ChapterAdmin
from tests.support.report_factories import ReportAuthor

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /files/{file_id}/pages/{number}", "GET /files/{file_id}/table"],
    ChapterAdmin("manage_content"): ["GET /admin/chapters/{chapter_id}/documents/{file_id}/table"],
}


def create_samples(base):
    author = ReportAuthor(base.client, base.chapter)
    pdf_id = author.create_file()
    table_id = author.create_file("wards.csv", b"Ward,Cost\nEast,10\n")
    author.create_published_report(file_ids=[pdf_id, table_id])
    return {
        "*": {"file_id": pdf_id, "number": 1},
        "GET */table": {"file_id": table_id, "sort": 0, "label": 0, "amount": 1},
    }
