from sqlalchemy import delete

from civic_transparency.models.accounts import Account
from civic_transparency.models.events import Event
from tests.support.event_factories import build_event_body
from tests.support.factories import list_records


def test_write_of_account_deleted_after_authentication_is_refused_whole(
    chapter_admin_client, database, chapter, chapter_admin, monkeypatch
):
    begin_write = database.begin_write

    def delete_account_and_begin_write(**options):
        with begin_write() as session:
            session.execute(delete(Account).filter_by(id=chapter_admin.id))
        return begin_write(**options)

    monkeypatch.setattr(database, "begin_write", delete_account_and_begin_write)

    response = chapter_admin_client.post(
        f"/api/admin/chapters/{chapter.id}/events", json=build_event_body()
    )

    assert (response.status_code, list_records(database, Event)) == (401, [])
