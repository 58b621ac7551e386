import pytest

from tests.support.document_factories import DocumentDesk


@pytest.fixture
def desk(chapter_admin_client, chapter):
    return DocumentDesk(chapter_admin_client, chapter)


@pytest.fixture
def write_source(tmp_path):
    """A function that writes its argument to a file and returns the path."""

    def write_content(content):
        path = tmp_path / "source"
        path.write_bytes(content)
        return path

    return write_content


@pytest.fixture
def output_path(tmp_path):
    return tmp_path / "output"
