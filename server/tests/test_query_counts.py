"""A list or an overview runs as many statements for several rows as for one."""

import pytest
from sqlalchemy import event as sqlalchemy_event

from tests.support import community_factories, factories
from tests.support.event_factories import create_rsvp
from tests.support.route_table import API_ROUTES
from tests.support.rti_factories import create_rti_publication, create_rti_request

UNPAGED_PATHS = [
    "/api/chapters",
    "/api/community/activity",
    "/api/notifications",
    "/api/reports.atom",
    "/api/transparency",
    "/api/admin/overview",
    "/api/admin/roles",
    "/api/admin/chapters/{chapter_id}/member-roles",
    "/api/admin/chapters/{chapter_id}/overview",
    "/api/admin/chapters/{chapter_id}/rti/summary",
]
# The pages of a file's table come from the file, not from the database.
PAGED_PATHS = [
    route.path
    for route in API_ROUTES
    if "page" in route.query_schemas and "{file_id}" not in route.path
]


def add_one_record_of_each_kind(database, client, *, chapter, event, index):
    new_chapter = factories.create_chapter(database, name=f"Town {index}", city=f"Town {index}")
    factories.create_chapter_admin(database, new_chapter)
    member = factories.create_member(database, chapter)
    create_rsvp(database, event)
    create_rsvp(database, factories.create_event(database, chapter))
    factories.create_report(database, chapter)
    create_rti_publication(database, create_rti_request(database, chapter))
    community_factories.create_post(database, member)
    community_factories.create_contact_message(database)
    community_factories.create_contact_message(database, chapter)
    community_factories.create_subscription(database, f"reader{index}@example.org")
    community_factories.send_newsletter(client).raise_for_status()
    community_factories.send_chapter_message(client, chapter).raise_for_status()


def count_statements(database, client, path):
    statements = []

    def record_statement(_connection, _cursor, statement, *_details):
        statements.append(statement)

    sqlalchemy_event.listen(database.engine, "before_cursor_execute", record_statement)
    client.get(path).raise_for_status()
    sqlalchemy_event.remove(database.engine, "before_cursor_execute", record_statement)
    return len(statements)


@pytest.mark.parametrize("path_template", [*PAGED_PATHS, *UNPAGED_PATHS])
def test_statement_count_is_independent_of_row_count(
    database, super_admin_client, chapter, path_template
):
    event = factories.create_event(database, chapter)
    path = path_template.format(chapter_id=chapter.id, event_id=event.id)
    statement_counts = set()

    for index in range(3):
        add_one_record_of_each_kind(
            database, super_admin_client, chapter=chapter, event=event, index=index
        )
        statement_counts.add(count_statements(database, super_admin_client, path))

    assert len(statement_counts) == 1
