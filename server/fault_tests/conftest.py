import pytest

from fault_tests.support.installation import open_installation
from fault_tests.support.postgresql_cluster import run_postgresql_cluster
from tests.support.smtp_server import SmtpServer


@pytest.fixture
def smtp_server():
    server = SmtpServer()
    yield server
    server.stop_server()


@pytest.fixture
def cluster():
    with run_postgresql_cluster() as cluster:
        yield cluster


@pytest.fixture
def sqlite_site(tmp_path, smtp_server):
    with open_installation(tmp_path, smtp_port=smtp_server.port) as installation:
        yield installation


@pytest.fixture
def postgresql_site(tmp_path, smtp_server, cluster):
    with open_installation(
        tmp_path, smtp_port=smtp_server.port, database_url=cluster.url
    ) as installation:
        yield installation


@pytest.fixture(params=["sqlite_site", "postgresql_site"])
def site(request):
    return request.getfixturevalue(request.param)


def pytest_terminal_summary(terminalreporter):
    """Print the figures that tests pass to record_property."""
    for report in terminalreporter.getreports("passed") + terminalreporter.getreports("failed"):
        if report.user_properties:
            figures = " ".join(f"{name}={value}" for name, value in report.user_properties)
            terminalreporter.write_line(f"{report.head_line}: {figures}")
