"""Storage of a file that is made from other files.

A copy is inspected when it is first reviewed, so that neither step exceeds a request's timeout.
"""

from collections.abc import Callable
from pathlib import Path
from tempfile import TemporaryDirectory

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.features.documents.files import get_managed_file
from civic_transparency.models.documents import FileSource
from civic_transparency.models.files import StoredFile
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.child_process import run_in_child_process
from civic_transparency.services.storage.files import store_file
from civic_transparency.services.storage.schemas import FileSummary


def create_copy(
    database: Database,
    settings: Settings,
    access: ChapterAccess,
    *,
    sources: list[StoredFile],
    name: str,
    write_copy: Callable[[Path], None],
    action: str,
    is_redacted: bool = False,
) -> FileSummary:
    """write_copy runs in a child process, and receives the path that it must write."""
    with TemporaryDirectory() as directory:
        output_path = Path(directory, "copy")
        run_in_child_process(write_copy, output_path)
        with output_path.open("rb") as content:
            file = store_file(
                settings, chapter_id=access.chapter_id, client_name=name, content=content
            )
    file.is_redacted = is_redacted or any(source.is_redacted for source in sources)
    with database.begin_write() as session:
        session.add(file)
        session.flush()
        for source in sources:
            # Raises NotFoundError if the source was erased while the copy was being made.
            get_managed_file(session, access, source.id)
            session.add(FileSource(file_id=file.id, source_id=source.id))
        source_numbers = ", ".join(f"#{source.id}" for source in sources)
        summary = f"Made file #{file.id} from {source_numbers}"
        record_chapter_action(session, access, action=action, summary=summary)
        return FileSummary.model_validate(file)
