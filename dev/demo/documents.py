"""Sample files. Every person and number in them is invented."""

import io

from openpyxl import Workbook
from PIL import Image, ImageDraw
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.inspection.storing import (
    inspect_file,
    save_inspected_file,
)
from civic_transparency.models.documents import FileInspection
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.files import store_file
from civic_transparency.services.storage.review import list_findings

REPLY_TEXT = """Sampleton Municipal Corporation (an invented office)

To: Asha Rao, 12 Sample Lane, Sampleton
Mobile: 90000 00001

Subject: Your application about bus shelters

East ward has 41 bus shelters, of which 14 have a roof.
"""
# The same bytes are attached to several samples, and each inspection starts a process.
RESULTS_BY_SHA256: dict[str, InspectionResult] = {}


def store_inspected_file(
    session: Session, settings: Settings, *, chapter_id: int, name: str, content: bytes
) -> StoredFile:
    file = store_file(
        settings, chapter_id=chapter_id, client_name=name, content=io.BytesIO(content)
    )
    if file.sha256 not in RESULTS_BY_SHA256:
        RESULTS_BY_SHA256[file.sha256] = inspect_file(settings, file)
    save_inspected_file(session, file, RESULTS_BY_SHA256[file.sha256])
    return file


def store_reviewed_file(
    session: Session, settings: Settings, *, chapter_id: int, name: str, content: bytes
) -> StoredFile:
    """Return a file whose findings are all confirmed, so that it can be published."""
    file = store_inspected_file(
        session, settings, chapter_id=chapter_id, name=name, content=content
    )
    inspection = session.scalars(select(FileInspection).filter_by(file_id=file.id)).one()
    inspection.confirmed_keys = [
        finding.key for finding in list_findings(session, file, inspection, sensitive_terms=[])
    ]
    return file


def build_scanned_pdf(text: str) -> bytes:
    page = Image.new("L", (1240, 1754), "white")
    ImageDraw.Draw(page).multiline_text((80, 120), text, font_size=28, spacing=16)
    output = io.BytesIO()
    page.save(output, "PDF", resolution=150)
    return output.getvalue()


def build_workbook_with_hidden_sheet() -> bytes:
    workbook = Workbook(write_only=True)
    shelters, volunteers = workbook.create_sheet("Shelters"), workbook.create_sheet("Volunteers")
    shelters.append(["Ward", "Shelters", "Counted by"])
    shelters.append(["East", 41, "90000 00002"])
    volunteers.append(["Meena Iyer", "meena@example.org"])
    volunteers.sheet_state = "hidden"
    output = io.BytesIO()
    workbook.save(output)
    return output.getvalue()


def store_unreviewed_files(session: Session, settings: Settings, *, chapter_id: int) -> list[int]:
    """Return the ids of files with open findings, for trying out cleaning and redaction."""
    contents = {
        "sample-reply.pdf": build_scanned_pdf(REPLY_TEXT),
        "sample-count.xlsx": build_workbook_with_hidden_sheet(),
    }
    return [
        store_inspected_file(
            session, settings, chapter_id=chapter_id, name=name, content=content
        ).id
        for name, content in contents.items()
    ]
