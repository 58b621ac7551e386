"""It is in this suite, and not in `npm test`, because it installs from the package index."""

import subprocess
import sys
from pathlib import Path

from tests.support.installations import build_environment, write_minimal_app
from tests.support.server_process import ServerProcess, wait_until

PROJECT_DIRECTORY = Path(__file__).parent.parent


def install_wheel(directory):
    """Return the path of the command, in a new virtual environment with no dev dependency."""
    subprocess.run([sys.executable, "-m", "venv", directory / "venv"], check=True)
    pip = [directory / "venv/bin/pip", "--quiet"]
    subprocess.run([*pip, "wheel", "--no-deps", "-w", directory, PROJECT_DIRECTORY], check=True)
    [wheel_path] = directory.glob("*.whl")
    requirements_path = PROJECT_DIRECTORY / "requirements.txt"
    subprocess.run([*pip, "install", "-r", requirements_path, wheel_path], check=True)
    return directory / "venv/bin/civic-transparency"


def test_wheel_runs_a_whole_site_outside_the_checkout(tmp_path, smtp_server):
    executable_path = install_wheel(tmp_path)
    write_minimal_app(tmp_path / "dist")
    environment = build_environment(tmp_path, smtp_port=smtp_server.port)

    subprocess.run([executable_path, "migrate"], cwd=tmp_path, env=environment, check=True)

    with ServerProcess(tmp_path, environment, executable_path=executable_path) as server:
        client = server.create_client()
        assert "<main>Home</main>" in client.get("/").text
        assert client.get("/api/stats").json()["data"]["chapters"] == 20
        client.post("/api/subscriptions", json={"email": "reader@example.org"}).raise_for_status()
        assert wait_until(lambda: smtp_server.received)[0].code
