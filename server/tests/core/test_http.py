import logging
from unittest.mock import patch

import pytest

OVERSIZED_BODY = b" " * (1024 * 1024 + 1)
BODY_LIMIT_MESSAGE = "This request is larger than the 1 MB limit."


def test_unknown_api_path_returns_envelope(client):
    response = client.post("/api/unknown")

    assert (response.status_code, response.json()["success"]) == (404, False)


def test_validation_error_names_the_field_without_echoing_input(client):
    response = client.post(
        "/api/auth/login", json={"email": "a@example.org", "password": "x" * 129}
    )

    assert response.json() == {
        "success": False,
        "data": None,
        "error": "Please correct the highlighted fields.",
        "field_errors": {"password": "Use at most 128 characters."},
    }


def test_oversized_body_is_refused_with_the_limit(client):
    response = client.post("/api/auth/login", content=OVERSIZED_BODY)

    assert (response.status_code, response.json()["error"]) == (413, BODY_LIMIT_MESSAGE)


def test_oversized_chunked_body_is_refused_with_the_limit(client):
    response = client.post("/api/auth/login", content=iter([OVERSIZED_BODY]))

    assert (response.status_code, response.json()["error"]) == (413, BODY_LIMIT_MESSAGE)


def test_content_security_policy_allows_only_own_scripts(client):
    assert "script-src 'self';" in client.get("/api/health").headers["content-security-policy"]


def test_signed_in_response_forbids_caching(super_admin_client):
    assert super_admin_client.get("/api/auth/me").headers["cache-control"] == "no-store"


def test_request_log_names_the_route_template_under_the_request_id(client, caplog):
    with caplog.at_level(logging.INFO, "civic_transparency.requests"):
        response = client.get("/api/chapters/mumbai?search=asha")

    request_id = response.headers["x-request-id"]
    assert f"request_id={request_id} method=GET route=/chapters/{{slug}} " in caplog.text


def test_unhandled_exception_returns_an_envelope(client):
    error = RuntimeError("asha@example.org")
    with patch("civic_transparency.features.site.routes.compute_site_stats", side_effect=error):
        response = client.get("/api/stats")

    assert (response.status_code, response.json()["success"]) == (500, False)


def test_unhandled_exception_is_logged_without_its_message(client, caplog):
    error = RuntimeError("asha@example.org")
    with patch("civic_transparency.features.site.routes.compute_site_stats", side_effect=error):
        assert client.get("/api/stats").status_code == 500

    assert "RuntimeError" in caplog.text
    assert "asha@example.org" not in caplog.text


@pytest.mark.parametrize(
    ("path", "content_type"),
    [
        ("/api/health", "application/json"),
        ("/api/reports.atom", "application/atom+xml"),
        ("/api/chapters/mumbai/calendar.ics", "text/calendar"),
        ("/sitemap.xml", "application/xml"),
        ("/robots.txt", "text/plain"),
    ],
)
def test_head_returns_the_headers_of_a_public_get(client, path, content_type):
    response = client.head(path)

    assert response.status_code == 200
    assert response.headers["content-type"].startswith(content_type)


def test_head_of_a_protected_route_requires_a_session(client):
    assert client.head("/api/admin/admins").status_code == 401
