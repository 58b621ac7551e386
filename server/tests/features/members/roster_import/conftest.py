from functools import partial

import pytest

from tests.support.roster_import_factories import build_csv, post_roster


@pytest.fixture
def post_file(chapter_admin_client, chapter):
    return partial(post_roster, chapter_admin_client, chapter)


@pytest.fixture
def preview_file(post_file):
    """A function that returns the dry-run report of a file's content."""
    return lambda content, **params: post_file(content, dry_run=True, **params).json()["data"]


@pytest.fixture
def preview_row(preview_file):
    """A function that returns the previewed row for a valid member with the given overrides."""

    def preview_member(**overrides):
        values = {"name": "Asha Rao", "email": "asha@example.org"} | overrides
        [row] = preview_file(build_csv([values.keys(), values.values()]))["rows"]
        return row

    return preview_member
