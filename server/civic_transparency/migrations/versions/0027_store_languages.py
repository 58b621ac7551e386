"""Store the language of each person's mail, and the language in which they consented"""

import sqlalchemy as sa
from alembic import op

revision = "0027"
down_revision = "0026"

RECIPIENT_TABLES = ["members", "rsvps", "subscriptions", "chapter_applications"]


def upgrade() -> None:
    for table_name in RECIPIENT_TABLES:
        column = sa.Column("language", sa.Text(), nullable=False, server_default="en")
        op.add_column(table_name, column)
    for table_name in [*RECIPIENT_TABLES, "contact_messages"]:
        op.add_column(table_name, sa.Column("consent_language", sa.Text()))
        # Every earlier form was in English.
        op.execute(
            f"UPDATE {table_name} SET consent_language = 'en' WHERE consented_at IS NOT NULL"
        )
