"""Files with personal and hidden details, and the API that reviews, cleans and redacts them."""

import io

from pypdf import PdfWriter
from reportlab.pdfgen.canvas import Canvas

from tests.support.report_factories import ReportAuthor

PAGE_SIZE = (400, 200)
WHOLE_FIRST_PAGE = {"page_number": 1, "left": 0, "top": 0, "right": 1, "bottom": 1}


class DocumentDesk(ReportAuthor):
    """Calls one chapter's document routes as one admin. The create_ methods return the id."""

    def __init__(self, client, chapter):
        super().__init__(client, chapter)
        self.documents_url = f"/api/admin/chapters/{chapter.id}/documents"

    def post(self, path, **body):
        return self.client.post(f"{self.documents_url}/{path}", json=body)

    def post_data(self, path, **body):
        return self.post(path, **body).raise_for_status().json()["data"]

    def get_review(self, file_id, sensitive_terms=()):
        return self.post_data(f"{file_id}/review", sensitive_terms=sensitive_terms)

    def list_findings(self, file_id, sensitive_terms=()):
        return self.get_review(file_id, sensitive_terms)["findings"]

    def list_kinds(self, file_id, sensitive_terms=()):
        return {finding["kind"] for finding in self.list_findings(file_id, sensitive_terms)}

    def set_confirmation(self, file_id, finding_key, **overrides):
        body = {"finding_key": finding_key, "is_confirmed": True} | overrides
        return self.client.put(f"{self.documents_url}/{file_id}/confirmation", json=body)

    def confirm_findings(self, file_id, sensitive_terms=()):
        for finding in self.list_findings(file_id, sensitive_terms):
            self.set_confirmation(
                file_id, finding["key"], sensitive_terms=sensitive_terms
            ).raise_for_status()

    def update_details(self, file_id, **details):
        return self.client.put(f"{self.documents_url}/{file_id}", json=details)

    def suggest_redaction(self, file_id, sensitive_terms=()):
        return self.post_data(f"{file_id}/redaction-suggestions", sensitive_terms=sensitive_terms)

    def create_cleaned_copy(self, file_id):
        return self.post_data(f"{file_id}/cleaned-copies")["id"]

    def create_redacted_copy(self, file_id, **redaction):
        copy_id = self.post_data(f"{file_id}/redacted-copies", **redaction)["id"]
        return self.get_review(copy_id)["file"]["id"]

    def erase_originals(self, file_id):
        self.client.delete(f"{self.documents_url}/{file_id}/originals").raise_for_status()

    def download(self, file_id):
        return self.client.get(f"{self.documents_url}/{file_id}").raise_for_status().content


def draw_pdf(draw):
    """Return the PDF that draw(canvas) makes. Its streams are not compressed."""
    output = io.BytesIO()
    canvas = Canvas(output, pagesize=PAGE_SIZE, pageCompression=0)
    draw(canvas)
    canvas.save()
    return output.getvalue()


def build_pdf(*page_texts):
    """Return a PDF with one line of text on each page, 50 points from the left and 100 up."""

    def draw(canvas):
        for text in page_texts:
            canvas.drawString(50, 100, text)
            canvas.showPage()

    return draw_pdf(draw)


def edit_pdf(content, edit, *, is_incremental=False):
    """Return content after edit(writer)."""
    writer = PdfWriter(io.BytesIO(content), incremental=is_incremental)
    edit(writer)
    output = io.BytesIO()
    writer.write(output)
    return output.getvalue()
