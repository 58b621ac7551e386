import asyncio
import random
import threading
from concurrent.futures import ThreadPoolExecutor
from contextlib import ExitStack
from datetime import timedelta

from sqlalchemy import delete, func, select

from civic_transparency.core.database import Database
from civic_transparency.core.response_cache import MAX_TOTAL_BYTES, ResponseCache
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.codes.membership import record_member_activity_by_id
from tests.support.factories import create_chapter, create_event, create_member


def get_entry(cache, key, render_body):
    return asyncio.run(cache.get_entry(key, render_body))


def test_write_by_another_worker_shows_on_next_read(client, settings):
    client.get("/api/stats").raise_for_status()

    create_chapter(Database(settings.sqlalchemy_url))

    assert client.get("/api/stats").json()["data"]["chapters"] == 21


def test_time_dependent_field_expires(client, database, chapter, time_machine):
    event = create_event(database, chapter)
    client.get("/api/stats").raise_for_status()

    time_machine.move_to(event.starts_at + timedelta(minutes=1))

    assert client.get("/api/stats").json()["data"]["upcoming_events"] == 0


def test_matching_etag_returns_304(client):
    etag = client.get("/api/chapters").headers["etag"]

    assert client.get("/api/chapters", headers={"If-None-Match": etag}).status_code == 304


def test_client_without_gzip_receives_plain_body(client):
    response = client.get("/api/stats", headers={"Accept-Encoding": "identity"})

    assert "content-encoding" not in response.headers
    assert response.json()["success"] is True


def test_cache_stays_within_its_byte_limit(database):
    cache = ResponseCache(database)
    incompressible_body = random.Random(1).randbytes(MAX_TOTAL_BYTES // 4)

    for key in "abcdefgh":
        get_entry(cache, key, lambda _session: incompressible_body)

    assert cache.count_bytes() <= MAX_TOTAL_BYTES


def render_role_count(session):
    return str(session.scalar(select(func.count(MemberRole.id)))).encode()


def test_write_to_an_unread_table_keeps_the_entry(database, chapter):
    cache = ResponseCache(database)
    entry = get_entry(cache, "roles", render_role_count)

    create_event(database, chapter)

    assert get_entry(cache, "roles", render_role_count) is entry


def test_cascaded_deletion_invalidates_the_entry(database, chapter):
    cache = ResponseCache(database)
    entry = get_entry(cache, "roles", render_role_count)

    with database.begin_write() as session:
        session.execute(delete(Chapter).filter_by(id=chapter.id))

    assert get_entry(cache, "roles", render_role_count).etag != entry.etag


def test_build_of_one_key_does_not_block_another_key(database):
    cache = ResponseCache(database)
    # Both builds must be in progress at once for either to pass the barrier.
    barrier = threading.Barrier(2, timeout=10)

    def render_body(_session):
        return bytes([barrier.wait()])

    with ThreadPoolExecutor() as executor:
        entries = list(executor.map(lambda key: get_entry(cache, key, render_body), "ab"))

    assert entries[0].etag != entries[1].etag


def test_reader_accepts_an_entry_built_after_its_arrival(database, chapter, monkeypatch):
    cache = ResponseCache(database)
    entry = get_entry(cache, "roles", render_role_count)
    create_chapter(database, city="Thane")

    monkeypatch.setattr("time.monotonic_ns", lambda: entry.build_start_ns - 1)

    assert get_entry(cache, "roles", render_role_count) is entry


def render_member_count(session):
    return str(session.scalar(select(func.count(Member.id)))).encode()


def test_member_activity_keeps_an_entry_that_counts_members(database, chapter):
    member = create_member(database, chapter)
    cache = ResponseCache(database)
    entry = get_entry(cache, "members", render_member_count)

    with database.begin_write() as session:
        record_member_activity_by_id(session, member_id=member.id)

    assert get_entry(cache, "members", render_member_count) is entry


def occupy_read_connections(database, exit_stack):
    for _ in range(database.max_reader_count):
        exit_stack.enter_context(database.begin_read()).connection()


def test_hit_needs_no_read_connection(client):
    client.get("/api/stats").raise_for_status()

    with ExitStack() as exit_stack:
        occupy_read_connections(client.app.state.database, exit_stack)
        response = client.get("/api/stats")

    assert response.status_code == 200


def test_write_needs_no_read_connection(database):
    with ExitStack() as exit_stack:
        occupy_read_connections(database, exit_stack)
        chapter = create_chapter(database, city="Thane")

    assert chapter.city == "Thane"
