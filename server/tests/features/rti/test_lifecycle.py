import re
from datetime import date

from civic_transparency.core.clock import get_day_start
from civic_transparency.features.rti.jobs import notify_due_warnings
from civic_transparency.models.notifications import Notification
from civic_transparency.models.rti import RtiPublication
from tests.support.factories import list_records
from tests.support.rti_desk import RtiDesk

PRIVATE_PATTERN = re.compile("kavita|deshmukh|canal lane|9812345670|00417", re.IGNORECASE)


def test_request_goes_from_filing_through_an_appeal_to_an_anonymous_publication(
    database, settings, chapter, chapter_admin, create_client, authority, time_machine
):
    def open_desk_on(month, day):
        time_machine.move_to(get_day_start(date(2026, month, day)))
        notify_due_warnings(database, settings)
        return RtiDesk(create_client(chapter_admin), chapter)

    request_id = open_desk_on(3, 2).create_request(authority)
    requests = [
        open_desk_on(4, 1).get_request(request_id),
        open_desk_on(4, 2).get_request(request_id),
        open_desk_on(4, 10).add_entry(request_id, "first_appeal_filed", "2026-04-10"),
        open_desk_on(4, 28).add_entry(
            request_id, "replied", "2026-04-28", outcome="full", note="Kavita collected it."
        ),
    ]
    open_desk_on(5, 11).publish_request(request_id)

    statuses = [request["status"] for request in requests]
    assert statuses == ["awaiting_reply", "reply_overdue", "awaiting_decision", "answered"]
    assert [item.title for item in list_records(database, Notification)] == [
        f"The answer to RTI request #{request_id} is overdue"
    ]
    [publication] = list_records(database, RtiPublication)
    kinds = [entry["kind"] for entry in publication.entries]
    assert kinds == ["filed", "first_appeal_filed", "replied"]
    assert PRIVATE_PATTERN.findall(str(vars(publication))) == []
