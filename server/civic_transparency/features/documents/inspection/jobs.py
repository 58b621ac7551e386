"""Background inspection of files that were stored without one, such as before an upgrade."""

import time
from datetime import timedelta

from sqlalchemy import exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.inspection.storing import (
    inspect_file,
    save_inspected_file,
)
from civic_transparency.models.documents import FileInspection
from civic_transparency.models.files import StoredFile
from civic_transparency.services.notifications import notify_chapter_admins
from civic_transparency.services.search.indexing import index_file_pages
from civic_transparency.services.storage.visibility import IS_PUBLIC_FILE

INTERVAL = timedelta(seconds=30)
# A run starts no file after this, so that it delays neither uploads nor a shutdown for long.
RUN_SECONDS = 5
UNINSPECTED_FILES = select(StoredFile).where(
    StoredFile.visibility != "withdrawn", ~exists().where(FileInspection.file_id == StoredFile.id)
)


def inspect_stored_files(database: Database, settings: Settings) -> None:
    deadline = time.monotonic() + RUN_SECONDS
    while time.monotonic() < deadline:
        with database.begin_read() as session:
            order = (IS_PUBLIC_FILE.desc(), StoredFile.id)
            file = session.scalar(UNINSPECTED_FILES.order_by(*order).limit(1))
            if file is None:
                return
            session.expunge(file)
        result = inspect_file(settings, file)
        with database.begin_write() as session:
            # Another worker may have inspected the file, or an admin may have withdrawn it.
            if current_file := session.scalar(UNINSPECTED_FILES.where(StoredFile.id == file.id)):
                save_inspected_file(session, current_file, result)
                index_file_pages(session, file.id)
                if current_file.visibility == "public" and result.groups.list_findings():
                    notify_of_findings(session, current_file)


def notify_of_findings(session: Session, file: StoredFile) -> None:
    """Only a report can have a public file that was never inspected."""
    notify_chapter_admins(
        session,
        chapter_id=file.chapter_id,
        permissions={"manage_content"},
        title=f"A public file of report #{file.owner_id} may hold personal or hidden details",
        tab_path=f"reports/{file.owner_id}",
    )


JOBS = [Job(inspect_stored_files, INTERVAL)]
