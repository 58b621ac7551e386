"""A disk cache of what is derived from a stored file, such as its page images.

Each file has one directory, which erasure deletes. The cache is not backed up.
"""

import asyncio
import secrets
import shutil
from collections.abc import Callable
from concurrent.futures import ThreadPoolExecutor
from contextlib import suppress
from contextvars import copy_context
from pathlib import Path

from cachetools import TTLCache
from sqlalchemy import select
from starlette.concurrency import run_in_threadpool

from civic_transparency.core.database import Database
from civic_transparency.core.errors import InvalidInputError, NotFoundError
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext, gettext_noop
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.files import get_file_path
from civic_transparency.services.storage.visibility import IS_PUBLIC_FILE

# Readers queue here without a request thread, and delay an admin's upload by at most one job.
BUILD_EXECUTOR = ThreadPoolExecutor(max_workers=1)
# Keeps readers from repeating a job that times out. Only BUILD_EXECUTOR's thread uses it.
FAILED_PATHS: TTLCache[Path, bool] = TTLCache(maxsize=1000, ttl=60)
FAILURE_MESSAGE = gettext_noop("This file cannot be shown here. Download it to read it.")

# Writes the result for the file and the path of its bytes to the last argument.
WriteOutput = Callable[[StoredFile, Path, Path], None]


def get_derived_root(settings: Settings) -> Path:
    return settings.data_directory / "derived"


def delete_derived_files(settings: Settings, storage_name: str) -> None:
    with suppress(FileNotFoundError):
        shutil.rmtree(get_derived_root(settings) / storage_name)


async def prepare_derived_file(
    settings: Settings, load_file: Callable[[], StoredFile], *, name: str, write_output: WriteOutput
) -> Path:
    """Return the cached path, after building it if necessary.

    load_file raises NotFoundError unless the caller may read the file.
    """
    file = await run_in_threadpool(load_file)
    source_path = get_file_path(settings, file)
    path = get_derived_root(settings) / source_path.name / name

    def build_while_readable() -> None:
        try:
            build_output(file, source_path, path, write_output)
        finally:
            # The file can have been withdrawn or erased during the build.
            try:
                get_file_path(settings, load_file())
            except NotFoundError:
                delete_derived_files(settings, source_path.name)
                raise

    if not path.exists():
        # The context carries the language of an error message.
        await asyncio.wrap_future(BUILD_EXECUTOR.submit(copy_context().run, build_while_readable))
    return path


def build_output(
    file: StoredFile, source_path: Path, path: Path, write_output: WriteOutput
) -> None:
    if path.exists():
        return
    if path in FAILED_PATHS:
        raise InvalidInputError(gettext(FAILURE_MESSAGE))
    path.parent.mkdir(mode=0o700, parents=True, exist_ok=True)
    partial_path = path.with_suffix(f".{secrets.token_hex(8)}.partial")
    try:
        write_output(file, source_path, partial_path)
        partial_path.rename(path)
    except InvalidInputError:
        FAILED_PATHS[path] = True
        raise InvalidInputError(gettext(FAILURE_MESSAGE)) from None
    finally:
        partial_path.unlink(missing_ok=True)


def purge_derived_files(database: Database, settings: Settings) -> None:
    """Delete the directories of all files that are not public."""
    storage_names = {path.name for path in get_derived_root(settings).glob("*")}
    with database.begin_read() as session:
        public_names = session.scalars(select(StoredFile.storage_name).where(IS_PUBLIC_FILE)).all()
    for storage_name in storage_names.difference(public_names):
        delete_derived_files(settings, storage_name)
