"""Valid requests with one hostile input: no route may answer 5xx, or JSON outside the envelope."""

from dataclasses import replace

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from tests.support.route_requests import build_valid_request
from tests.support.route_table import SPECIFIED_ROUTES

WRONG_TYPES = [None, True, {"a": [1]}, [None], float("nan")]
HOSTILE_TEXT = ["", "a\x00b", "\ud800", "%_\\'\"<{0}>\r\nBcc: 😀", "क" * 3000]
HOSTILE_NUMBERS = [0, -1, 2**31 - 1, 2**63, 10**400, 1e308]
HOSTILE_VALUES_BY_KIND = {
    "string": HOSTILE_TEXT,
    "integer": HOSTILE_NUMBERS,
    "date": ["0001-01-01", "9999-12-31", "2027-02-30", "2200-01-01", 2**63, "\x00"],
    "time": ["00:00", "23:59", "24:00", "23:59:59.999999", "10:00+23:59", 2**63],
    "array": [
        [],
        *([value, value] for value in HOSTILE_TEXT + HOSTILE_NUMBERS),
        *([{"label": text, "url": f"https://example.org/{text}"}] for text in HOSTILE_TEXT),
        list(range(1, 5000)),
    ],
}
MALFORMED_BODIES = [b"", b"{", b"[]", b"\xff\xfe\x00", b"[" * 100_000, b"9" * 5000]
HOSTILE_UPLOADS = [
    ("empty.pdf", b""),
    ("a\x00/../b.csv", b"Name\n\x00\n"),
    ("क" * 300 + ".csv", b"\xff\xfe\x00\xd8"),
    ("truncated.xlsx", b"PK\x03\x04" + bytes(50)),
    ("truncated.png", b"\x89PNG\r\n\x1a\n" + bytes(50)),
]

ANY_TEXT = st.text(st.characters(exclude_categories=()), max_size=30)
ANY_JSON = st.recursive(
    st.none() | st.booleans() | st.integers() | st.floats() | ANY_TEXT,
    lambda children: st.lists(children) | st.dictionaries(ANY_TEXT, children),
    max_leaves=4,
)
ANY_VALUE = ANY_JSON | ANY_TEXT | st.integers(0, 30) | st.dates().map(str) | st.times().map(str)


def list_inputs(route):
    """Return the location, name and JSON schema of each input of route."""
    schemas = {"path": route.path_schemas, "query": route.query_schemas, "body": route.body_schemas}
    return [
        (location, name, schema)
        for location, schemas_by_name in schemas.items()
        for name, schema in schemas_by_name.items()
    ]


def list_hostile_values(location, schema):
    """Return the extreme values of the input's type, and each of its listed options."""
    values = list(WRONG_TYPES) if location == "body" else ["\x00"]
    for variant in schema.get("anyOf", [schema]):
        kind = variant.get("format") or variant.get("type")
        values += variant.get("enum") or HOSTILE_VALUES_BY_KIND.get(kind, [])
    return values


def is_handled(response):
    """Return whether response is a file, a redirect, or an envelope that matches its status."""
    is_success = response.status_code < 400
    is_json = response.headers.get("content-type") == "application/json"
    if is_success and (not is_json or "content-disposition" in response.headers):
        return True
    return (
        response.status_code < 500
        and is_json
        and {"success", "data", "error"} <= response.json().keys()
        and response.json()["success"] is is_success
    )


ROUTES_WITH_INPUTS = [route for route in SPECIFIED_ROUTES if list_inputs(route)]


@pytest.mark.parametrize("route", ROUTES_WITH_INPUTS, ids=str)
def test_extreme_value_in_each_input_is_handled(site, route):
    request = build_valid_request(route, site.samples)

    unhandled_inputs = [
        (name, ascii(value)[:40])
        for location, name, schema in list_inputs(route)
        for value in list_hostile_values(location, schema)
        if not is_handled(request.replace_input(location, name, value).send_with(site.client))
    ]

    assert unhandled_inputs == []


@pytest.mark.parametrize("route", ROUTES_WITH_INPUTS, ids=str)
@settings(max_examples=10)
@given(data=st.data())
def test_generated_value_in_any_input_is_handled(site, route, data):
    location, name, _schema = data.draw(st.sampled_from(list_inputs(route)))
    request = build_valid_request(route, site.samples)

    response = request.replace_input(location, name, data.draw(ANY_VALUE)).send_with(site.client)

    assert is_handled(response)


@pytest.mark.parametrize(
    "route", [route for route in SPECIFIED_ROUTES if route.body_schemas or route.is_upload], ids=str
)
def test_malformed_body_is_handled(site, route):
    request = build_valid_request(route, site.samples)

    responses = [request.send_with(site.client, content=body) for body in MALFORMED_BODIES]

    assert [response.status_code for response in responses if not is_handled(response)] == []


@pytest.mark.parametrize("route", [route for route in SPECIFIED_ROUTES if route.is_upload], ids=str)
@pytest.mark.parametrize("upload", HOSTILE_UPLOADS, ids=lambda upload: ascii(upload[0][-16:]))
def test_hostile_upload_is_handled(site, route, upload):
    request = replace(build_valid_request(route, site.samples), upload=upload)

    assert is_handled(request.send_with(site.client))


@pytest.mark.parametrize("route", [route for route in SPECIFIED_ROUTES if route.is_upload], ids=str)
@pytest.mark.parametrize("body", MALFORMED_BODIES[1:4])
def test_malformed_multipart_body_is_handled(site, route, body):
    headers = {"content-type": "multipart/form-data; boundary=x"}
    request = build_valid_request(route, site.samples)

    assert is_handled(request.send_with(site.client, content=body, headers=headers))
