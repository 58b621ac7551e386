"""`civic-transparency serve` in a process group of its own, on a free loopback port."""

import os
import signal
import socket
import subprocess
import sys
import time
from pathlib import Path

import httpx2

EXECUTABLE_PATH = Path(sys.executable).with_name("civic-transparency")
REQUEST_TIMEOUT_SECONDS = 30
STARTUP_LOG_LINE = "Application startup complete."


def wait_until(get_result, *, timeout_seconds=90):
    """Return the first truthy result of get_result."""
    deadline = time.monotonic() + timeout_seconds
    while not (result := get_result()):
        if time.monotonic() > deadline:
            raise TimeoutError(f"no truthy result within timeout_seconds={timeout_seconds}")
        time.sleep(0.05)
    return result


def find_free_port():
    with socket.create_server(("127.0.0.1", 0)) as listener:
        return listener.getsockname()[1]


class ServerProcess:
    def __init__(self, directory, environment, *, worker_count=1, executable_path=EXECUTABLE_PATH):
        self.port = find_free_port()
        self.url = f"http://127.0.0.1:{self.port}"
        self.log_path = directory / f"server-{self.port}.log"
        self.worker_count = worker_count
        with self.log_path.open("wb") as log_file:
            self.process = subprocess.Popen(
                [executable_path, "serve", f"--port={self.port}", f"--workers={worker_count}"],
                cwd=directory,
                env=environment,
                stdout=log_file,
                stderr=log_file,
                start_new_session=True,
            )

    def __enter__(self):
        try:
            wait_until(self.is_ready)
        except BaseException:
            self.kill_group()
            raise
        return self

    def __exit__(self, *_exception):
        self.kill_group()

    def is_ready(self):
        assert self.process.poll() is None, self.read_log()
        log = self.read_log()
        return "Uvicorn running" in log and log.count(STARTUP_LOG_LINE) >= self.worker_count

    def read_log(self):
        return self.log_path.read_text()

    def kill_group(self):
        if self.process.poll() is None:
            os.killpg(self.process.pid, signal.SIGKILL)
            self.process.wait()

    def create_client(self, token=None):
        """Return a client that opens a connection per request, so that any worker may answer."""
        return httpx2.Client(
            base_url=self.url,
            headers={"Authorization": f"Bearer {token}"} if token else {},
            timeout=REQUEST_TIMEOUT_SECONDS,
            limits=httpx2.Limits(max_keepalive_connections=0),
            trust_env=False,
        )
