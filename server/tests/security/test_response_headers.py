import pytest

EXPECTED_HEADERS = {
    "content-security-policy": (
        "default-src 'self'; script-src 'self'; style-src 'self' 'unsafe-inline'; "
        "img-src 'self' data:; object-src 'none'; base-uri 'none'; form-action 'self'; "
        "frame-ancestors 'none'"
    ),
    "cross-origin-opener-policy": "same-origin",
    "permissions-policy": "camera=(), geolocation=(), microphone=()",
    "referrer-policy": "no-referrer",
    "strict-transport-security": "max-age=31536000",
    "x-content-type-options": "nosniff",
}


@pytest.mark.parametrize("path", ["/", "/api/chapters", "/api/auth/me", "/api/unknown"])
def test_every_kind_of_response_carries_the_security_headers(site, path):
    headers = site.client.get(path).headers

    assert {name: headers[name] for name in EXPECTED_HEADERS} == EXPECTED_HEADERS


def test_another_origin_is_not_allowed_to_read_a_response(site):
    response = site.client.get("/api/chapters", headers={"Origin": "https://other.example.org"})

    assert "access-control-allow-origin" not in response.headers


@pytest.mark.parametrize("path", ["/docs", "/openapi.json", "/.env", "/pages/manifest.json"])
def test_internal_path_is_not_served(site, path):
    assert site.client.get(path).status_code == 404
