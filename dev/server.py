"""The development entry point: the real app, with stand-in settings and demo data."""

import os
from pathlib import Path

import uvicorn
from fastapi import FastAPI

from civic_transparency.core.database import Database
from civic_transparency.core.log_config import LOG_CONFIG
from civic_transparency.core.settings import Settings
from civic_transparency.main import create_app
from civic_transparency.operations.schema import migrate_database
from dev.demo import seed_demo_data


def build_dev_settings() -> Settings:
    """Other settings come from the environment. .env is for production and is not read."""
    return Settings(
        _env_file=None,
        data_directory=Path(os.environ.get("DATA_DIRECTORY", "data/dev")),
        secret_key="development-only-secret-0123456789abcdef",
        site_url=f"http://127.0.0.1:{os.environ['APP_PORT']}",
        smtp_host="127.0.0.1",
        smtp_security="none",
        mail_from="no-reply@example.org",
        contact_email="contact@example.org",
        contact_phone="+91 11 5550 0100",
        privacy_email="privacy@example.org",
        facebook_url="https://example.org/facebook",
        x_url="https://example.org/x",
        instagram_url="https://example.org/instagram",
        linkedin_url="https://example.org/linkedin",
        youtube_url="https://example.org/youtube",
    )


def create_dev_app() -> FastAPI:
    settings = build_dev_settings()
    settings.data_directory.mkdir(parents=True, exist_ok=True)
    database = Database(settings.sqlalchemy_url)
    if migrate_database(database):
        with database.begin_write() as session:
            seed_demo_data(session, settings)
    database.engine.dispose()
    return create_app(settings)


if __name__ == "__main__":
    uvicorn.run(
        "dev.server:create_dev_app",
        factory=True,
        host="127.0.0.1",
        port=int(os.environ["API_PORT"]),
        reload=True,
        reload_dirs=["server/civic_transparency"],
        log_config=LOG_CONFIG,
        access_log=False,
    )
