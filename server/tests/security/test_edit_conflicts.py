"""Every edit route answers a stale version with the record that its form merges."""

import pytest

from tests.support.route_requests import build_valid_request
from tests.support.route_table import SPECIFIED_ROUTES

# This route shares the body of a correction, but creates its report.
CREATING_ROUTE = "POST /admin/chapters/{chapter_id}/reports/publish"
EDIT_ROUTES = [
    route
    for route in SPECIFIED_ROUTES
    if "version" in route.body_schemas and str(route) != CREATING_ROUTE
]


@pytest.mark.parametrize("route", EDIT_ROUTES, ids=str)
def test_stale_version_is_answered_with_current_record(site, route):
    request = build_valid_request(route, site.samples)

    response = request.replace_input("body", "version", 999).send_with(site.client)

    assert response.status_code == 409
    assert response.json()["current_record"]["version"] == request.body["version"]
