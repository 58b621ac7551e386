import random
import time
import uuid
from concurrent.futures import ThreadPoolExecutor
from contextlib import suppress

import httpx2
from sqlalchemy import text

from civic_transparency.models.audit import AuditEntry
from tests.support.factories import list_records
from tests.support.server_process import wait_until

ROUND_COUNT = 20
WRITER_COUNT = 8
MAX_KILL_DELAY_SECONDS = 0.5


def write_until_disconnected(site, server, acknowledged_emails):
    with server.create_client(site.token) as client, suppress(httpx2.TransportError):
        while True:
            email = f"{uuid.uuid4().hex}@example.org"
            site.add_member(client, email).raise_for_status()
            acknowledged_emails.append(email)


def run_round(site, *, kill_delay_seconds):
    """Kill a two-worker server during writes, and return the addresses that it acknowledged."""
    emails = []
    with ThreadPoolExecutor(WRITER_COUNT) as executor, site.run_server(worker_count=2) as server:
        writers = [
            executor.submit(write_until_disconnected, site, server, emails)
            for _ in range(WRITER_COUNT)
        ]
        wait_until(lambda: len(emails) >= WRITER_COUNT)
        time.sleep(kill_delay_seconds)
        server.kill_group()
    for writer in writers:
        writer.result()
    return emails


def test_every_acknowledged_write_survives_sigkill(sqlite_site, record_property):
    generator = random.Random(1)
    # With no connection of the test's open, each new server must recover the write-ahead log.
    sqlite_site.database.engine.dispose()

    acknowledged_emails = {
        email
        for _ in range(ROUND_COUNT)
        for email in run_round(
            sqlite_site, kill_delay_seconds=generator.uniform(0, MAX_KILL_DELAY_SECONDS)
        )
    }

    stored_emails = sqlite_site.list_member_emails()
    record_property("acknowledged_count", len(acknowledged_emails))
    record_property("stored_count", len(stored_emails))
    assert acknowledged_emails <= stored_emails
    # A member and its audit entry are one transaction, so a partial one would show here.
    assert len(list_records(sqlite_site.database, AuditEntry)) == len(stored_emails)
    with sqlite_site.database.begin_read() as session:
        assert session.scalars(text("PRAGMA integrity_check")).all() == ["ok"]
        assert session.execute(text("PRAGMA foreign_key_check")).all() == []
