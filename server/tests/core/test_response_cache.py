import random
from datetime import timedelta

from civic_transparency.core.database import Database
from civic_transparency.core.response_cache import MAX_TOTAL_BYTES, ResponseCache
from tests.support.factories import create_chapter, create_event


def test_write_by_another_worker_shows_on_next_read(client, settings):
    client.get("/api/stats")

    create_chapter(Database(settings.sqlalchemy_url))

    assert client.get("/api/stats").json()["data"]["chapters"] == 21


def test_time_dependent_field_expires(client, database, chapter, time_machine):
    event = create_event(database, chapter)
    client.get("/api/stats")

    time_machine.move_to(event.starts_at + timedelta(minutes=1))

    assert client.get("/api/stats").json()["data"]["upcoming_events"] == 0


def test_matching_etag_returns_304(client):
    etag = client.get("/api/chapters").headers["etag"]

    assert client.get("/api/chapters", headers={"If-None-Match": etag}).status_code == 304


def test_client_without_gzip_receives_plain_body(client):
    response = client.get("/api/stats", headers={"Accept-Encoding": "identity"})

    assert "content-encoding" not in response.headers
    assert response.json()["success"] is True


def test_cache_exceeds_its_byte_limit_by_at_most_one_entry(database):
    cache = ResponseCache(database)
    incompressible_body = random.Random(1).randbytes(MAX_TOTAL_BYTES // 4)

    entries = [cache.get_entry(key, lambda _session: incompressible_body) for key in "abcdefgh"]

    assert cache.count_bytes() <= MAX_TOTAL_BYTES + len(entries[-1].gzip_body)
