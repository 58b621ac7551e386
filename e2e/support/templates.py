"""Creates the data directories that each browser test copies: one with demo data, one without."""

import os
import shutil
from pathlib import Path
from unittest.mock import patch

from civic_transparency.operations.schema import migrate_database, open_database
from dev.demo import seed_demo_data
from dev.server import build_dev_settings

TEMPLATES_DIRECTORY = Path("data/e2e")


def get_template_directory(*, has_demo_data: bool) -> Path:
    return TEMPLATES_DIRECTORY / ("demo" if has_demo_data else "empty")


def create_templates() -> None:
    shutil.rmtree(TEMPLATES_DIRECTORY, ignore_errors=True)
    data_directory = get_template_directory(has_demo_data=True)
    data_directory.mkdir(parents=True)
    with patch.dict(
        os.environ,
        APP_PORT="80",
        DATA_DIRECTORY=str(data_directory),
        DATABASE_URL="",
        PASSWORD_HASH_ROUNDS="4",
    ):
        settings = build_dev_settings()
    with open_database(settings) as database:
        migrate_database(database)
    shutil.copytree(data_directory, get_template_directory(has_demo_data=False))
    with open_database(settings) as database, database.begin_write() as session:
        seed_demo_data(session, settings)


if __name__ == "__main__":
    create_templates()
