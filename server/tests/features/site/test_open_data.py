import re


def test_public_openapi_lists_only_public_reads(client):
    paths = client.get("/api/openapi.json").json()["paths"]

    assert "/api/reports.json" in paths
    assert [path for path in paths if re.match("/api/(admin|auth|unsubscribe)", path)] == []


def test_public_openapi_defines_every_schema_that_it_uses(client):
    response = client.get("/api/openapi.json")

    used_names = set(re.findall(r'#/components/schemas/([^"]+)', response.text))
    assert used_names == set(response.json()["components"]["schemas"])
