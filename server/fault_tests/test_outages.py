"""A failed dependency gives a clear error, and the same server process then recovers."""

import itertools
import os
import resource
import shutil
import subprocess
import threading
import time
from concurrent.futures import ThreadPoolExecutor

import pytest

from civic_transparency.core.errors import UnavailableError
from civic_transparency.models.mail import OutboxMessage
from fault_tests.support.installation import open_installation
from tests.support.factories import list_records
from tests.support.report_factories import PDF_BYTES, ReportAuthor
from tests.support.server_process import wait_until
from tests.support.smtp_server import SmtpHandler

UNAVAILABLE = (503, UnavailableError.default_message)
SMTP_TIMEOUT_SECONDS = 5
MAX_WRITE_COUNT = 2000
DISK_MEGABYTES = 16


def get_outcome(response):
    return response.status_code, response.json()["error"]


def write_until_refused(site, client, *, prefix="member"):
    """Return the acknowledged addresses and the first refusal."""
    emails = set()
    for index in range(MAX_WRITE_COUNT):
        email = f"{prefix}{index}@example.org"
        response = site.add_member(client, email)
        if not response.is_success:
            return emails, response
        emails.add(email)
    pytest.fail(f"no write was refused within MAX_WRITE_COUNT={MAX_WRITE_COUNT}")


@pytest.mark.parametrize("stop_mode", ["fast", "immediate"])
def test_postgresql_restart_during_writes(postgresql_site, cluster, smtp_server, stop_mode):
    site = postgresql_site
    with ThreadPoolExecutor(8) as executor, site.run_server(worker_count=2) as server:
        client = server.create_client(site.token)
        writers = [
            executor.submit(write_until_refused, site, client, prefix=f"writer{index}-")
            for index in range(8)
        ]
        wait_until(lambda: len(site.list_member_emails()) >= 50)

        cluster.stop_server(stop_mode)
        email_sets, refusals = zip(*(writer.result() for writer in writers), strict=True)
        reads = [client.get(path) for path in ("/api/health", "/api/chapters", "/api/auth/me")]
        assert {get_outcome(response) for response in (*refusals, *reads)} == {UNAVAILABLE}

        cluster.start_server()
        assert all(site.add_member(client, f"new{n}@example.org").is_success for n in range(20))
        client.post("/api/subscriptions", json={"email": "reader@example.org"}).raise_for_status()
        wait_until(lambda: smtp_server.received)

    assert set(itertools.chain(*email_sets)) <= site.list_member_emails()


def test_hanging_smtp_server(sqlite_site, smtp_server, record_property):
    is_connected, is_released = threading.Event(), threading.Event()

    class HangingHandler(SmtpHandler):
        def handle(self):
            is_connected.set()
            is_released.wait()

    def subscribe_address(email):
        return client.post("/api/subscriptions", json={"email": email}).json()["data"]

    smtp_server.RequestHandlerClass = HangingHandler
    with sqlite_site.run_server(SMTP_TIMEOUT_SECONDS=SMTP_TIMEOUT_SECONDS) as server:
        client = server.create_client()
        subscribe_address("first@example.org")
        wait_until(is_connected.is_set)

        start_time = time.monotonic()
        subscribe_address("second@example.org")
        duration_seconds = time.monotonic() - start_time
        record_property("form_duration_ms", round(duration_seconds * 1000))
        assert duration_seconds < SMTP_TIMEOUT_SECONDS / 2

        [failed_message, *_] = wait_until(
            lambda: list_records(sqlite_site.database, OutboxMessage, attempt_count=1)
        )
        assert "stopped answering" in failed_message.last_error
        assert subscribe_address("third@example.org") == {"is_mail_delayed": True}

        smtp_server.RequestHandlerClass = SmtpHandler
        is_released.set()
        wait_until(sqlite_site.is_outbox_drained)

    recipients = sorted(mail.recipient for mail in smtp_server.received)
    assert recipients == ["first@example.org", "second@example.org", "third@example.org"]


@pytest.fixture
def small_disk_site(tmp_path, smtp_server):
    """An installation whose data directory is a file system of DISK_MEGABYTES."""
    mount_point = tmp_path / "data"
    mount_point.mkdir()
    options = f"size={DISK_MEGABYTES}m"
    if subprocess.run(["mount", "-t", "tmpfs", "-o", options, "tmpfs", mount_point]).returncode:
        pytest.skip("needs the privilege to mount a tmpfs")
    try:
        with open_installation(tmp_path, smtp_port=smtp_server.port) as installation:
            yield installation
    finally:
        subprocess.run(["umount", "--lazy", mount_point], check=True)


def test_full_disk(small_disk_site):
    site = small_disk_site
    filler_path = site.settings.data_directory / "filler"
    with site.run_server() as server:
        client = server.create_client(site.token)
        author = ReportAuthor(client, site.chapter)
        filler_path.write_bytes(bytes(shutil.disk_usage(filler_path.parent).free - 200_000))

        upload = author.upload_file("large.pdf", PDF_BYTES + os.urandom(500_000))
        emails, refusal = write_until_refused(site, client)
        assert {get_outcome(upload), get_outcome(refusal)} == {UNAVAILABLE}
        assert "(No space left on device)" in server.read_log()
        assert "(SQLITE_FULL)" in server.read_log()
        assert list(site.settings.files_directory.iterdir()) == []
        assert client.get("/api/chapters").is_success

        filler_path.unlink()
        assert site.add_member(client, "new@example.org").is_success
        assert author.upload_file().is_success

    assert site.list_member_emails() == emails | {"new@example.org"}


def test_file_size_limit(sqlite_site):
    """Refuses writes as a full disk does, and needs no privilege."""
    site = sqlite_site
    with site.run_server() as server:
        client = server.create_client(site.token)
        original_limits = resource.prlimit(server.process.pid, resource.RLIMIT_FSIZE)
        resource.prlimit(server.process.pid, resource.RLIMIT_FSIZE, (2**20, original_limits[1]))

        upload = ReportAuthor(client, site.chapter).upload_file("a.pdf", PDF_BYTES + bytes(2**21))
        emails, refusal = write_until_refused(site, client)
        assert {get_outcome(upload), get_outcome(refusal)} == {UNAVAILABLE}

        resource.prlimit(server.process.pid, resource.RLIMIT_FSIZE, original_limits)
        assert site.add_member(client, "new@example.org").is_success

    assert site.list_member_emails() == emails | {"new@example.org"}
