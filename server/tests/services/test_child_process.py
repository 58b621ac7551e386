import os
import time
from concurrent.futures import ThreadPoolExecutor

import pytest

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.services import child_process
from civic_transparency.services.child_process import run_in_child_process

RAISE_INPUT_ERROR = """
from civic_transparency.core.errors import InvalidInputError
raise InvalidInputError("Row 3 has no name.", field="mapping")
"""
# mkdir fails while another job holds the directory.
HOLD_DIRECTORY = "import os, time; os.mkdir(path); time.sleep(0.2); os.rmdir(path)"


def test_result_is_returned():
    assert run_in_child_process(int, "ff", base=16) == 255


def test_printed_text_does_not_corrupt_the_result():
    assert run_in_child_process(eval, "print('warning') or 5") == 5


def test_child_imports_no_framework():
    module_names = run_in_child_process(eval, "list(__import__('sys').modules)")

    assert {"fastapi", "pydantic", "sqlalchemy"}.isdisjoint(module_names)


def test_input_error_reaches_the_caller_unchanged():
    with pytest.raises(InvalidInputError) as raised:
        run_in_child_process(exec, RAISE_INPUT_ERROR)

    assert (raised.value.message, raised.value.field) == ("Row 3 has no name.", "mapping")


def test_job_over_the_time_limit_is_refused(monkeypatch):
    monkeypatch.setattr(child_process, "TIMEOUT_SECONDS", 0.2)

    with pytest.raises(InvalidInputError, match="took too long"):
        run_in_child_process(time.sleep, 60)


@pytest.mark.skipif("sys.platform != 'linux'")
def test_job_over_the_memory_limit_is_refused():
    with pytest.raises(InvalidInputError, match="too much memory"):
        run_in_child_process(bytes, 2 * 1024**3)


def test_crash_is_reported_as_an_unreadable_file():
    with pytest.raises(InvalidInputError, match="could not be read"):
        run_in_child_process(os.abort)


def test_unexpected_exception_is_logged_without_its_message(caplog):
    with pytest.raises(InvalidInputError, match="could not be read"):
        run_in_child_process(int, "Sita Devi")

    assert "ValueError" in caplog.text
    assert "Sita" not in caplog.text


def test_jobs_run_one_at_a_time(tmp_path):
    variables = {"path": tmp_path / "held"}

    with ThreadPoolExecutor() as executor:
        futures = [
            executor.submit(run_in_child_process, exec, HOLD_DIRECTORY, variables) for _ in range(3)
        ]

    assert [future.exception() for future in futures] == [None, None, None]
