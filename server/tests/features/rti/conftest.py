import pytest

from tests.support.document_factories import DocumentDesk
from tests.support.factories import create_chapter_admin
from tests.support.rti_desk import RtiDesk
from tests.support.rti_factories import create_authority


@pytest.fixture
def authority(database):
    return create_authority(database)


@pytest.fixture
def desk(chapter_admin_client, chapter):
    return RtiDesk(chapter_admin_client, chapter)


@pytest.fixture
def viewer_desk(create_client, database, chapter):
    viewer = create_chapter_admin(database, chapter, permissions=["view_reports", "manage_users"])
    return RtiDesk(create_client(viewer), chapter)


@pytest.fixture
def documents(chapter_admin_client, chapter):
    return DocumentDesk(chapter_admin_client, chapter)


@pytest.fixture
def request_id(desk, authority):
    """A request with an applicant, filed on 2 March 2026."""
    return desk.create_request(authority)
