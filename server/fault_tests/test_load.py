"""500 open connections, each sending its next request as soon as the previous one is answered."""

import asyncio
import json
import random
import re
import statistics
import time
import uuid
from collections import Counter
from itertools import pairwise

import pytest

from civic_transparency.models.accounts import Account
from civic_transparency.services.access.passwords import hash_password
from tests.support.factories import PASSWORD, create_event, create_member

CONNECTION_COUNT = 500
DURATION_SECONDS = 30
# The app's own request timeout.
MAX_LATENCY_SECONDS = 30
MAX_STALL_SECONDS = 5
PRODUCTION_HASH_ROUNDS = 12
UNLIMITED_RATES = dict.fromkeys(
    ["SIGN_IN_ATTEMPTS_PER_ACCOUNT_AND_IP", "SIGN_IN_ATTEMPTS_PER_IP", "FORM_SUBMISSIONS_PER_IP"],
    1_000_000,
)


def choose_request(site, generator):
    """Return a method, path and body: 80% reads, 18% writes and 2% sign-ins."""
    email = f"{uuid.uuid4().hex}@example.org"
    weights_and_requests = [
        (25, ("GET", "/api/chapters", None)),
        (20, ("GET", "/api/events", None)),
        (10, ("GET", "/api/stats", None)),
        (10, ("GET", "/", None)),
        (15, ("GET", site.roster_path, None)),
        (12, ("POST", site.roster_path, site.build_member_body(email))),
        (6, ("POST", "/api/subscriptions", {"email": email})),
        (2, ("POST", "/api/auth/login", {"email": site.admin.email, "password": PASSWORD})),
    ]
    weights, requests = zip(*weights_and_requests, strict=True)
    return generator.choices(requests, weights)[0]


async def send_request(reader, writer, *, token, request):
    """Return the status. A general HTTP client would use more CPU than the server under test."""
    method, path, body = request
    content = json.dumps(body) if body else ""
    writer.write(
        f"{method} {path} HTTP/1.1\r\nhost: 127.0.0.1\r\nauthorization: Bearer {token}\r\n"
        f"accept-encoding: gzip\r\ncontent-type: application/json\r\n"
        f"content-length: {len(content)}\r\n\r\n{content}".encode()
    )
    head = await reader.readuntil(b"\r\n\r\n")
    await reader.readexactly(int(re.search(rb"content-length: (\d+)", head)[1]))
    return int(head.split()[1])


async def run_connection(site, port, *, deadline, seed):
    """Return the status, start time and end time of each request."""
    generator = random.Random(seed)
    reader, writer = await asyncio.open_connection("127.0.0.1", port)
    results = []
    while (start_time := time.monotonic()) < deadline:
        request = choose_request(site, generator)
        async with asyncio.timeout(MAX_LATENCY_SECONDS):
            status = await send_request(reader, writer, token=site.token, request=request)
        results.append((status, start_time, time.monotonic()))
    writer.close()
    return results


async def run_load(site, port):
    deadline = time.monotonic() + DURATION_SECONDS
    connections = [
        run_connection(site, port, deadline=deadline, seed=seed) for seed in range(CONNECTION_COUNT)
    ]
    return [result for results in await asyncio.gather(*connections) for result in results]


@pytest.mark.parametrize(
    ("site", "worker_count"),
    [("sqlite_site", 1), ("sqlite_site", 4), ("postgresql_site", 4)],
    indirect=["site"],
)
def test_every_request_of_a_mixed_load_is_served_without_a_stall(
    site, worker_count, record_property
):
    for _ in range(50):
        create_event(site.database, site.chapter)
        create_member(site.database, site.chapter)
    password_hash = hash_password(PASSWORD, rounds=PRODUCTION_HASH_ROUNDS)
    with site.database.begin_write() as session:
        session.get_one(Account, site.admin.id).password_hash = password_hash

    with site.run_server(worker_count=worker_count, **UNLIMITED_RATES) as server:
        results = asyncio.run(run_load(site, server.port))

    latencies = [end_time - start_time for _, start_time, end_time in results]
    end_times = sorted(end_time for _, _, end_time in results)
    stall_seconds = max(later - earlier for earlier, later in pairwise(end_times))
    record_property("request_count", len(results))
    record_property("median_seconds", round(statistics.median(latencies), 2))
    record_property("p99_seconds", round(statistics.quantiles(latencies, n=100)[-1], 2))
    record_property("max_seconds", round(max(latencies), 2))
    record_property("stall_seconds", round(stall_seconds, 2))
    assert Counter(status for status, _, _ in results if status >= 400) == {}
    assert stall_seconds < MAX_STALL_SECONDS
