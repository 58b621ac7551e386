import pytest

from tests.support.factories import create_chapter_admin
from tests.support.report_factories import ReportAuthor


@pytest.fixture
def author(chapter_admin_client, chapter):
    return ReportAuthor(chapter_admin_client, chapter)


@pytest.fixture
def other_author(create_client, database, other_chapter):
    return ReportAuthor(create_client(create_chapter_admin(database, other_chapter)), other_chapter)


@pytest.fixture
def create_author(create_client, database, chapter):
    """A function that returns an admin of chapter who holds only the given permission."""

    def create_author_with_permission(permission):
        account = create_chapter_admin(database, chapter, permissions=[permission])
        return ReportAuthor(create_client(account), chapter)

    return create_author_with_permission
