"""Files on local disk, under random names."""

import hashlib
import os
import secrets
import shutil
from dataclasses import dataclass
from pathlib import Path


@dataclass(frozen=True, kw_only=True)
class WrittenFile:
    storage_name: str
    size_bytes: int
    sha256: str


def write_file(directory: Path, *, source_path: Path) -> WrittenFile:
    """Copy source_path into directory. The returned name exists only once its bytes are durable."""
    directory.mkdir(mode=0o700, parents=True, exist_ok=True)
    path = directory / secrets.token_hex(16)
    partial_path = path.with_suffix(".partial")
    try:
        with source_path.open("rb") as source, partial_path.open("x+b") as output:
            shutil.copyfileobj(source, output)
            output.flush()
            os.fsync(output.fileno())
            size_bytes = output.tell()
            output.seek(0)
            sha256 = hashlib.file_digest(output, "sha256").hexdigest()
        partial_path.rename(path)
    finally:
        partial_path.unlink(missing_ok=True)
    sync_directory(directory)
    return WrittenFile(storage_name=path.name, size_bytes=size_bytes, sha256=sha256)


def sync_directory(directory: Path) -> None:
    """Make a rename in directory survive a power failure."""
    descriptor = os.open(directory, os.O_RDONLY)
    try:
        os.fsync(descriptor)
    finally:
        os.close(descriptor)
