"""The server process: `python -m civic_transparency.server HOST PORT WORKER_COUNT`.

`civic-transparency serve` executes it after checking the settings and the schema. As a separate
program, it keeps Alembic, Typer and an unused database driver out of each worker's memory.
"""

import gc
import sys

import uvicorn
from fastapi import FastAPI

from civic_transparency.core.log_config import LOG_CONFIG
from civic_transparency.core.settings import Settings
from civic_transparency.main import create_app

# uvicorn kills a worker that misses this; its default of 5 is too short for a start on a busy host.
WORKER_HEALTH_CHECK_TIMEOUT_SECONDS = 60
SHUTDOWN_TIMEOUT_SECONDS = 30


def create_worker_app() -> FastAPI:
    app = create_app(Settings())
    # Without this, each full garbage collection pauses requests to traverse the imported modules.
    gc.freeze()
    return app


def run_uvicorn(*, host: str, port: int, worker_count: int) -> None:
    uvicorn.run(
        "civic_transparency.server:create_worker_app",
        factory=True,
        host=host,
        port=port,
        workers=worker_count,
        timeout_worker_healthcheck=WORKER_HEALTH_CHECK_TIMEOUT_SECONDS,
        timeout_graceful_shutdown=SHUTDOWN_TIMEOUT_SECONDS,
        log_config=LOG_CONFIG,
        # The app logs requests without their paths, and reads forwarded headers itself.
        access_log=False,
        proxy_headers=False,
        server_header=False,
        # A refused WebSocket handshake would be logged with its path.
        ws="none",
    )


if __name__ == "__main__":
    run_uvicorn(host=sys.argv[1], port=int(sys.argv[2]), worker_count=int(sys.argv[3]))
