"""The files that tests/operations/released/README.md describes, and the ids of their records."""

import json
from pathlib import Path

RELEASE_DIRECTORY = Path(__file__).parent.parent / "operations/released/0001"
BACKUP_PATH = RELEASE_DIRECTORY / "backup.zip"
SECRETS = json.loads((RELEASE_DIRECTORY / "secrets.json").read_bytes())
RESPONSES_BY_PATH = json.loads((RELEASE_DIRECTORY / "responses.json").read_bytes())
QUEUED_MAIL = json.loads((RELEASE_DIRECTORY / "queued_mail.json").read_bytes())

PUNE_PATH = "/api/admin/chapters/8"
OPEN_EVENT_PATH = f"{PUNE_PATH}/events/4"
PUBLISHED_FILE_PATH = "/api/files/1"
WITHDRAWN_FILE_PATH = "/api/files/3"
WITHDRAWN_REPORT_FILE_PATH = "/api/files/4"
DRAFT_FILE_PATH = f"{PUNE_PATH}/files/5"
WITHDRAWN_VERSION_PATH = "/api/reports/1/versions/1"
WITHDRAWN_REPORT_PATH = "/api/reports/2"
