from typing import Any

# A logging.config.dictConfig dictionary, which uvicorn applies in each worker.
LOG_CONFIG: dict[str, Any] = {
    "version": 1,
    "disable_existing_loggers": False,
    "formatters": {
        "default": {
            "format": "%(asctime)s %(levelname)s %(message)s",
            "datefmt": "%Y-%m-%dT%H:%M:%S%z",
        }
    },
    "handlers": {"stderr": {"class": "logging.StreamHandler", "formatter": "default"}},
    "root": {"handlers": ["stderr"], "level": "INFO"},
    # APScheduler logs every run, and warns whenever a long mail delivery overlaps the next poll.
    "loggers": {"apscheduler": {"level": "ERROR"}, "alembic": {"level": "WARNING"}},
}
