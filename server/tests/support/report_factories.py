"""Reports made through the API, and the bytes of uploads."""

import io
from pathlib import Path

from openpyxl import Workbook
from PIL import Image

# One blank page, which has no findings.
PDF_BYTES = (Path(__file__).parent / "attachments/blank.pdf").read_bytes()
CONTENT = {
    "title": "Ward budget",
    "summary": "Where the money went.",
    "topic": "budget",
    "body": "## Findings\n\nHalf was spent.",
}


class ReportAuthor:
    """Calls one chapter's report routes as one admin. The create_ methods return the id."""

    def __init__(self, client, chapter):
        self.client = client
        self.reports_url = f"/api/admin/chapters/{chapter.id}/reports"
        self.files_url = f"/api/admin/chapters/{chapter.id}/files"

    def upload_file(self, name="budget.pdf", content=PDF_BYTES):
        return self.client.post(self.files_url, files={"file": (name, content)})

    def post_draft(self, **overrides):
        return self.client.post(self.reports_url, json=CONTENT | overrides)

    def get_report(self, report_id):
        return self.client.get(f"{self.reports_url}/{report_id}")

    def update_draft(self, report_id, **overrides):
        body = CONTENT | {"version": 1} | overrides
        return self.client.put(f"{self.reports_url}/{report_id}", json=body)

    def publish_version(self, report_id, **overrides):
        body = CONTENT | {"version": 1} | overrides
        return self.client.post(f"{self.reports_url}/{report_id}/versions", json=body)

    def publish_correction(self, report_id, **overrides):
        defaults = {"version": 2, "body": "A third was spent.", "correction_note": "Fixed a sum."}
        return self.publish_version(report_id, **defaults | overrides)

    def withdraw_report(self, report_id, reason="It named a resident."):
        return self.client.post(f"{self.reports_url}/{report_id}/withdraw", json={"reason": reason})

    def withdraw_version(self, report_id, number):
        return self.withdraw_report(f"{report_id}/versions/{number}")

    def withdraw_file(self, file_id):
        body = {"reason": "It showed an address."}
        return self.client.post(f"{self.files_url}/{file_id}/withdraw", json=body)

    def create_file(self, *arguments):
        return self.upload_file(*arguments).raise_for_status().json()["data"]["id"]

    def create_draft(self, **overrides):
        return self.post_draft(**overrides).raise_for_status().json()["data"]["id"]

    def create_published_report(self, **overrides):
        report_id = self.create_draft(**overrides)
        self.publish_version(report_id, **overrides).raise_for_status()
        return report_id

    def create_withdrawn_report(self, **overrides):
        report_id = self.create_published_report(**overrides)
        self.withdraw_report(report_id).raise_for_status()
        return report_id


def encode_image(image, image_format, **options):
    output = io.BytesIO()
    image.save(output, image_format, **options)
    return output.getvalue()


def build_image_bytes(image_format, **options):
    """Return a 40 by 20 image whose left half is black and whose right half is white."""
    image = Image.new("RGB", (40, 20), "white")
    image.paste("black", (0, 0, 20, 20))
    return encode_image(image, image_format, **options)


def build_workbook_bytes():
    output = io.BytesIO()
    Workbook().save(output)
    return output.getvalue()
