"""Per-test databases, copied from a migrated template: on TEST_DATABASE_URL if set, or SQLite."""

import os
import uuid
from contextlib import contextmanager

import psycopg
from sqlalchemy import make_url

TEST_DATABASE_URL = os.environ.get("TEST_DATABASE_URL")


@contextmanager
def create_postgresql_database(*, template_url=None):
    """Yield the URL of a new database on the TEST_DATABASE_URL server, and drop it on exit."""
    name = f"test_{uuid.uuid4().hex}"
    template_name = make_url(template_url).database if template_url else "template0"
    with psycopg.connect(TEST_DATABASE_URL, autocommit=True) as connection:
        connection.execute(f"CREATE DATABASE {name} TEMPLATE {template_name}")
        try:
            yield make_url(TEST_DATABASE_URL).set(database=name).render_as_string(False)
        finally:
            connection.execute(f"DROP DATABASE {name} WITH (FORCE)")
