import pytest

from civic_transparency.models.audit import AuditEntry
from tests.support.community_factories import create_contact_message, list_items
from tests.support.factories import create_chapter_admin, list_records

NATIONAL_PATH = "/api/admin/contact-messages"
HANDLED_BODY = {"is_handled": True}


def get_inbox_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/contact-messages" if chapter else NATIONAL_PATH


def list_message_ids(client, chapter, **params):
    return [item["id"] for item in list_items(client, get_inbox_path(chapter), **params)]


@pytest.fixture(params=["national", "chapter"])
def inbox_chapter(request, chapter):
    """Runs a test for the national inbox (None) and for a chapter's."""
    return {"national": None, "chapter": chapter}[request.param]


def test_each_inbox_lists_only_its_own_messages(
    database, chapter, other_chapter, super_admin_client, chapter_admin_client
):
    national_message = create_contact_message(database)
    chapter_message = create_contact_message(database, chapter)
    create_contact_message(database, other_chapter)

    assert list_message_ids(super_admin_client, None) == [national_message.id]
    assert list_message_ids(chapter_admin_client, chapter) == [chapter_message.id]


@pytest.mark.parametrize(("is_handled", "status"), [(True, "handled"), (False, "unhandled")])
def test_update_determines_status(database, inbox_chapter, super_admin_client, is_handled, status):
    message = create_contact_message(database, inbox_chapter)
    path = f"{get_inbox_path(inbox_chapter)}/{message.id}"
    super_admin_client.put(path, json={"is_handled": not is_handled}).raise_for_status()
    assert list_message_ids(super_admin_client, inbox_chapter, status=status) == []

    super_admin_client.put(path, json={"is_handled": is_handled}).raise_for_status()

    assert list_message_ids(super_admin_client, inbox_chapter, status=status) == [message.id]


def test_deleted_message_leaves_inbox(database, inbox_chapter, super_admin_client):
    message = create_contact_message(database, inbox_chapter)

    super_admin_client.delete(f"{get_inbox_path(inbox_chapter)}/{message.id}").raise_for_status()

    assert list_message_ids(super_admin_client, inbox_chapter) == []


@pytest.mark.parametrize("method", ["PUT", "DELETE"])
def test_write_is_audited_without_sender(database, super_admin_client, method):
    message = create_contact_message(database)

    super_admin_client.request(
        method, f"{NATIONAL_PATH}/{message.id}", json=HANDLED_BODY
    ).raise_for_status()

    [entry] = list_records(database, AuditEntry)
    assert "ravi" not in entry.search_text


@pytest.mark.parametrize("method", ["PUT", "DELETE"])
def test_message_of_other_inbox_is_not_found(
    database, inbox_chapter, other_chapter, super_admin_client, method
):
    message = create_contact_message(database, inbox_chapter)
    path = f"{get_inbox_path(other_chapter)}/{message.id}"

    assert super_admin_client.request(method, path, json=HANDLED_BODY).status_code == 404


@pytest.mark.parametrize(("method", "suffix"), [("GET", ""), ("PUT", "/1"), ("DELETE", "/1")])
def test_admin_without_manage_users_is_refused(
    database, chapter, inbox_chapter, create_client, method, suffix
):
    account = create_chapter_admin(database, chapter, permissions=["send_notifications"])
    path = get_inbox_path(inbox_chapter) + suffix

    assert create_client(account).request(method, path, json=HANDLED_BODY).status_code == 403


def test_chapter_admin_is_refused_in_national_inbox(chapter_admin_client):
    assert chapter_admin_client.get(NATIONAL_PATH).status_code == 403


def test_chapter_admin_is_refused_in_other_chapter(other_chapter, chapter_admin_client):
    assert chapter_admin_client.get(get_inbox_path(other_chapter)).status_code == 403
