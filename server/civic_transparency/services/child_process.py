"""Runs a parser of untrusted files in a child process, with time and memory limits."""

import logging
import pickle
import pkgutil
import resource
import subprocess
import sys
import threading
import traceback
from collections.abc import Callable
from contextlib import redirect_stderr, redirect_stdout
from functools import partial
from tempfile import TemporaryFile
from typing import IO, Any, ParamSpec, TypeVar

from civic_transparency.core.errors import AppError, InvalidInputError
from civic_transparency.core.units import BYTES_PER_MEGABYTE

logger = logging.getLogger(__name__)

Parameters = ParamSpec("Parameters")
Result = TypeVar("Result")

# Below the app's request timeout of 30 seconds, so that the user sees TIMEOUT_MESSAGE.
TIMEOUT_SECONDS = 25
# Pillow holds four copies of a WebP's pixels, which is up to 1,200 MB at 64 megapixels.
MAX_MEMORY_MEGABYTES = 1536
TIMEOUT_MESSAGE = "This file took too long to read. Try a smaller file, or split it into parts."
MEMORY_MESSAGE = "This file needs too much memory to read. Try a smaller file."
FAILURE_MESSAGE = "This file could not be read. It may be damaged: save it again and retry."

# One job at a time bounds the memory of a worker's children to MAX_MEMORY_MEGABYTES.
JOB_LOCK = threading.Lock()


def run_in_child_process(
    function: Callable[Parameters, Result], *args: Parameters.args, **kwargs: Parameters.kwargs
) -> Result:
    """Return function's result, or raise its AppError. Any other failure is an InvalidInputError.

    function, its arguments and its result are pickled. The child imports function's module, so
    keep FastAPI and SQLAlchemy out of that module's imports, and pass a large file as a path.
    """
    with JOB_LOCK, TemporaryFile() as job_file, TemporaryFile() as outcome_file:
        pickle.dump((function, args, kwargs), job_file)
        job_file.seek(0)
        run_child(job_file, outcome_file)
        outcome_file.seek(0)
        outcome: Result | AppError = pickle.load(outcome_file)
    if isinstance(outcome, AppError):
        raise outcome
    return outcome


def defer_import(function_name: str) -> Callable[..., Any]:
    """Return a picklable proxy of "module:function" that imports the module when it is called.

    A worker passes it to run_in_child_process, and so never loads the module's libraries.
    """
    return partial(call_by_name, function_name)


def call_by_name(function_name: str, /, *args: object, **kwargs: object) -> object:
    return pkgutil.resolve_name(function_name)(*args, **kwargs)


def run_child(job_file: IO[bytes], outcome_file: IO[bytes]) -> None:
    try:
        subprocess.run(
            # -P keeps the working directory out of the child's import path.
            [sys.executable, "-P", "-m", __name__],
            stdin=job_file,
            stdout=outcome_file,
            stderr=subprocess.PIPE,
            timeout=TIMEOUT_SECONDS,
            check=True,
        )
    except subprocess.TimeoutExpired:
        raise InvalidInputError(TIMEOUT_MESSAGE, field="file") from None
    except subprocess.CalledProcessError as error:
        stack = error.stderr.decode(errors="replace")
        logger.error("child process exited with code %d\n%s", error.returncode, stack)
        raise InvalidInputError(FAILURE_MESSAGE, field="file") from None


def set_resource_limits() -> None:
    # A core dump would hold the file's contents.
    resource.setrlimit(resource.RLIMIT_CORE, (0, 0))
    # Ends a child whose parent was killed before the timeout.
    resource.setrlimit(resource.RLIMIT_CPU, (2 * TIMEOUT_SECONDS, 2 * TIMEOUT_SECONDS))
    # macOS rejects a limit on the address space.
    if sys.platform == "linux":
        max_bytes = MAX_MEMORY_MEGABYTES * BYTES_PER_MEGABYTE
        resource.setrlimit(resource.RLIMIT_AS, (max_bytes, max_bytes))


def execute_job() -> object:
    """Return the result or the AppError of the job on stdin. Exit with code 1 on other errors."""
    # stdout carries the outcome, and a library's warning can quote the file's contents.
    with redirect_stdout(None), redirect_stderr(None):
        try:
            function, args, kwargs = pickle.load(sys.stdin.buffer)
            return function(*args, **kwargs)
        except AppError as error:
            return error
        except MemoryError:
            return InvalidInputError(MEMORY_MESSAGE, field="file")
        except Exception as error:
            # The exception's message is omitted: it can hold personal data.
            stack = "".join(traceback.format_tb(error.__traceback__))
            sys.exit(f"{stack}{type(error).__qualname__}")


if __name__ == "__main__":
    set_resource_limits()
    pickle.dump(execute_job(), sys.stdout.buffer)
