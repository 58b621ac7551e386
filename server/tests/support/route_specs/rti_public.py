from tests.support.access_rules import PUBLIC
from tests.support.rti_factories import create_rti_publication, create_rti_request

ROUTES_BY_ACCESS = {
    PUBLIC: [
        "GET /rti/requests",
        "GET /rti/requests/{request_id}",
        "GET /rti/requests.csv",
        "GET /rti/requests.json",
        "GET /rti/totals",
        "GET /rti/scoreboard",
        "GET /rti/scoreboard.csv",
        "POST /rti/deadlines.ics",
    ],
}


def create_samples(base):
    request = create_rti_request(base.database, base.chapter)
    create_rti_publication(base.database, request)
    return {
        "GET /rti/requests/*": {"request_id": request.id},
        "POST /rti/deadlines.ics": {"entries": [{"kind": "filed", "date": "2026-03-02"}]},
    }
