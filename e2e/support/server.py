"""Runs one server after another for a Playwright worker, so that Python starts only once.

A line of JSON on stdin starts a server, whose URL is written to stdout. The next line stops it.
"""

import json
import logging
import os
import shutil
import socket
import sys
import threading
from collections.abc import Iterator
from contextlib import contextmanager
from functools import cache
from unittest.mock import patch

import uvicorn
from starlette.routing import BaseRoute

from civic_transparency.main import create_app
from dev.server import build_dev_settings
from e2e.support.templates import get_template_directory


@cache
def get_shared_routes() -> list[BaseRoute]:
    """Routes hold no state, and FastAPI would take 0.2 s to compile them for each server."""
    return create_app(build_dev_settings()).routes


@contextmanager
def run_server(environment: dict[str, str]) -> Iterator[str]:
    """Serve the production build on an ephemeral port, and yield its URL."""
    with socket.create_server(("127.0.0.1", 0)) as listener:
        port = listener.getsockname()[1]
        with patch.dict(os.environ, environment, APP_PORT=str(port)):
            app = create_app(build_dev_settings())
            app.router.routes = get_shared_routes()
        server = uvicorn.Server(uvicorn.Config(app, log_level="warning"))
        thread = threading.Thread(target=server.run, args=([listener],), daemon=True)
        thread.start()
        yield f"http://127.0.0.1:{port}"
        server.should_exit = True
        thread.join()


def serve_requests() -> None:
    for line in sys.stdin:
        request = json.loads(line)
        template = get_template_directory(has_demo_data=request["hasDemoData"])
        shutil.copytree(template, request["environment"]["DATA_DIRECTORY"])
        with run_server(request["environment"]) as url:
            print(url, flush=True)
            sys.stdin.readline()
        print("stopped", flush=True)


if __name__ == "__main__":
    # APScheduler warns of each poll that it skips while a delivery is running.
    logging.getLogger("apscheduler").setLevel(logging.ERROR)
    serve_requests()
