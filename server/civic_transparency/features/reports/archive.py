"""One version of a report as a ZIP: its text, its details, its files and their hashes."""

import io
import json
from collections.abc import Iterator
from pathlib import Path
from zipfile import ZIP_DEFLATED, ZipFile

from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.export import get_version_path
from civic_transparency.features.reports.reading import load_public_report, load_public_version
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.visibility import get_public_file

CHUNK_BYTES = 256 * 1024


class ChunkBuffer(io.RawIOBase):
    """An unseekable stream, in which ZipFile never rewrites what has already been sent."""

    def __init__(self) -> None:
        self._pending = bytearray()

    def write(self, chunk: bytes) -> int:  # type: ignore[override]
        self._pending += chunk
        return len(chunk)

    def drain_bytes(self) -> bytes:
        pending, self._pending = self._pending, bytearray()
        return bytes(pending)


def load_archive_entries(
    session: Session, settings: Settings, *, report_id: int, number: int
) -> dict[str, str | Path]:
    """Map each entry's name to its text, or to the path of its bytes."""
    content = load_public_version(session, report_id=report_id, number=number)
    report = load_public_report(session, report_id)
    details = {
        "url": settings.build_site_url(get_version_path(report_id, number)),
        "version": number,
        **report.model_dump(mode="json", include={"chapter", "published_at", "history"}),
        **content.model_dump(mode="json"),
    }
    # The position keeps apart files that have the same name.
    files = {f"files/{index}-{file.name}": file for index, file in enumerate(content.files, 1)}
    return {
        "report.md": f"# {content.title}\n\n{content.summary}\n\n{content.body}\n",
        "report.json": json.dumps(details, ensure_ascii=False, indent=2),
        "SHA256SUMS": "".join(f"{file.sha256}  {name}\n" for name, file in files.items()),
        **{
            name: get_file_path(settings, get_public_file(session, file.id))
            for name, file in files.items()
        },
    }


def stream_archive(entries: dict[str, str | Path]) -> Iterator[bytes]:
    buffer = ChunkBuffer()
    # Most files are compressed already. Some readers refuse a stored entry of unknown size.
    with ZipFile(buffer, "w", ZIP_DEFLATED, compresslevel=0) as archive:
        for name, source in entries.items():
            if isinstance(source, str):
                archive.writestr(name, source)
                continue
            with source.open("rb") as file, archive.open(name, "w") as entry:
                while chunk := file.read(CHUNK_BYTES):
                    entry.write(chunk)
                    yield buffer.drain_bytes()
    yield buffer.drain_bytes()
