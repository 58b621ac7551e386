"""The log of a real server process, which includes the output of uvicorn and every library."""

import socket

import pytest
from sqlalchemy import text

from civic_transparency.models.mail import OutboxMessage
from tests.support.factories import PASSWORD, list_records
from tests.support.installations import SECRET_KEY, build_environment, write_minimal_app
from tests.support.route_requests import build_valid_request
from tests.support.route_table import SPECIFIED_ROUTES
from tests.support.sample_inputs import FORM_VALUES, SampleInputs
from tests.support.server_process import ServerProcess, wait_until

PRIVATE_INPUT_NAMES = {
    "session_token",
    "token",
    "code",
    "password",
    "two_step_code",
    "secret",
    "phone",
    "name",
}


@pytest.fixture
def samples(app):
    return SampleInputs(app)


@pytest.fixture
def server(samples, storage, smtp_server, tmp_path):
    write_minimal_app(tmp_path / "dist")
    environment = build_environment(
        tmp_path, smtp_port=smtp_server.port, database_url=storage["database_url"]
    )
    with ServerProcess(tmp_path, environment) as server:
        yield server


@pytest.fixture
def list_logged_secrets(server, samples):
    """A function that stops the server and returns the private values in its complete log."""
    private_inputs = {
        value
        for route in SPECIFIED_ROUTES
        for name, value in samples.get_values(route).items()
        if name in PRIVATE_INPUT_NAMES
    }
    private_values = ["@example.org", "Zarina", PASSWORD, SECRET_KEY, *private_inputs]

    def search_log():
        server.process.terminate()
        server.process.wait()
        log = server.read_log()
        # The one address in the log is the server's own, in its start-up line.
        log = log.replace(server.url, "")
        return [value for value in [*private_values, "127.0.0.1"] if value in log]

    return search_log


def call_every_route(server, samples):
    """Call the routes that end the session last, so that the others are authorized."""
    with server.create_client() as client:
        for route in sorted(SPECIFIED_ROUTES, key=lambda route: route.path.startswith("/api/auth")):
            request = build_valid_request(route, samples)
            request.replace_input("query", "search", "Zarina").send_with(client)


def test_requests_to_every_route_log_no_private_value(server, samples, list_logged_secrets):
    call_every_route(server, samples)

    assert list_logged_secrets() == []
    assert server.read_log().count(" route=") == len(SPECIFIED_ROUTES)


def test_database_errors_log_no_private_value(server, samples, database, list_logged_secrets):
    with database.begin_write() as session:
        for table_name in ("accounts", "verification_codes", "mail_preferences"):
            session.execute(text(f"ALTER TABLE {table_name} RENAME email TO renamed"))

    call_every_route(server, samples)

    assert list_logged_secrets() == []
    assert " raised " in server.read_log()


def test_refused_mail_logs_no_private_value(server, smtp_server, database, list_logged_secrets):
    email = FORM_VALUES["email"]
    smtp_server.refused_recipients.add(email)

    server.create_client().post("/api/subscriptions", json={"email": email}).raise_for_status()
    wait_until(lambda: list_records(database, OutboxMessage, recipient=email, attempt_count=1))

    assert list_logged_secrets() == []


@pytest.mark.parametrize(
    "template",
    [
        "GET /api/unsubscribe/{0} HTTP/9\r\n{0}\r\n\r\n",
        "GET /unsubscribe/{0} HTTP/1.1\r\nConnection: Upgrade\r\nUpgrade: websocket\r\n\r\n",
    ],
    ids=["malformed", "upgrade"],
)
def test_unusual_http_logs_no_private_value(server, samples, list_logged_secrets, template):
    token = samples.get_values("GET /unsubscribe/{token}")["token"]

    with socket.create_connection(("127.0.0.1", server.port), timeout=30) as connection:
        connection.sendall(template.format(token).encode())
        connection.recv(1)

    assert list_logged_secrets() == []
