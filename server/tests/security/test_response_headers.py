import pytest

from civic_transparency.core.middleware import SECURITY_HEADERS


@pytest.mark.parametrize("path", ["/", "/api/chapters", "/api/auth/me", "/api/unknown"])
def test_pages_data_and_errors_carry_the_security_headers(site, path):
    headers = site.client.get(path).headers

    assert {name: headers[name] for name in SECURITY_HEADERS} == SECURITY_HEADERS
    assert headers["strict-transport-security"] == "max-age=31536000"


def test_another_origin_is_not_allowed_to_read_a_response(site):
    response = site.client.get("/api/chapters", headers={"Origin": "https://other.example.org"})

    assert "access-control-allow-origin" not in response.headers


@pytest.mark.parametrize("path", ["/docs", "/openapi.json", "/.env", "/pages/manifest.json"])
def test_internal_path_is_not_served(site, path):
    assert site.client.get(path).status_code == 404
