"""A migrated installation with one chapter and one signed-in super admin."""

from contextlib import contextmanager

from sqlalchemy import select

from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member
from civic_transparency.operations.schema import migrate_database, open_database
from tests.support.account_factories import create_token
from tests.support.factories import create_chapter, create_super_admin, list_records
from tests.support.installations import build_environment, parse_settings, write_minimal_app
from tests.support.member_factories import get_role_id, get_roster_path
from tests.support.server_process import ServerProcess


class Installation:
    def __init__(self, directory, environment, database):
        self.directory = directory
        self.environment = environment
        self.settings = parse_settings(environment)
        self.database = database
        self.chapter = create_chapter(database)
        self.admin = create_super_admin(database)
        self.token = create_token(database, self.settings, self.admin)
        self.roster_path = get_roster_path(self.chapter)
        self.member_role_id = get_role_id(database, self.chapter)

    def run_server(self, *, worker_count=1, **variables):
        environment = self.environment | {name: str(value) for name, value in variables.items()}
        return ServerProcess(self.directory, environment, worker_count=worker_count)

    def build_member_body(self, email):
        return {"name": "Asha Rao", "email": email, "member_role_id": self.member_role_id}

    def add_member(self, client, email):
        return client.post(self.roster_path, json=self.build_member_body(email))

    def list_member_emails(self):
        with self.database.begin_read() as session:
            return set(session.scalars(select(Member.email)))

    def is_outbox_drained(self):
        return not list_records(self.database, OutboxMessage, status="queued")


@contextmanager
def open_installation(directory, *, smtp_port, database_url=None):
    write_minimal_app(directory / "dist")
    environment = build_environment(directory, smtp_port=smtp_port, database_url=database_url)
    settings = parse_settings(environment)
    settings.data_directory.mkdir(exist_ok=True)
    with open_database(settings) as database:
        migrate_database(database)
        yield Installation(directory, environment, database)
