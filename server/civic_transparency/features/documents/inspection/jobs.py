"""Background inspection of files that were stored without one, such as before an upgrade."""

import time
from datetime import timedelta

from sqlalchemy import exists, select

from civic_transparency.core.database import Database
from civic_transparency.core.jobs import Job
from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.inspection.storing import (
    complete_inspection,
)
from civic_transparency.models.documents import FileInspection
from civic_transparency.models.files import StoredFile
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
        complete_inspection(database, settings, file)


JOBS = [Job(inspect_stored_files, INTERVAL)]
