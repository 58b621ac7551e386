import pytest


@pytest.fixture
def marathi_client(client):
    client.headers["accept-language"] = "mr"
    return client
