"""Share the SMTP backoff between workers, and record refused recipients"""

import sqlalchemy as sa
from alembic import op

revision = "0013"
down_revision = "0012"


def upgrade() -> None:
    op.create_table(
        "smtp_state",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column("next_connection_at", sa.DateTime()),
        sa.Column("failure_count", sa.Integer(), nullable=False),
        sa.Column("first_failure_at", sa.DateTime()),
        sa.Column("last_error", sa.Text()),
    )
    op.create_table(
        "refused_emails",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column("email", sa.Text(), nullable=False, unique=True),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sqlite_autoincrement=True,
    )
    with op.batch_alter_table(
        "outbox_messages", table_kwargs={"sqlite_autoincrement": True}
    ) as table:
        table.drop_column("is_server_failure")
        table.add_column(
            sa.Column(
                "is_recipient_refused", sa.Boolean(), nullable=False, server_default=sa.false()
            )
        )
        table.add_column(sa.Column("claimed_until", sa.DateTime()))
        table.drop_index("ix_outbox_messages_status_priority_next_attempt_at")
        table.create_index("ix_outbox_messages_status_priority_id", ["status", "priority", "id"])
        table.create_index(
            "ix_outbox_messages_status_last_attempt_at", ["status", "last_attempt_at"]
        )
    mark_queued_calendar_cancellations()


def mark_queued_calendar_cancellations() -> None:
    bodies = sa.table("outbox_bodies", sa.column("id"), sa.column("content", sa.JSON()))
    for body in op.get_bind().execute(sa.select(bodies)).all():
        if "\r\nSTATUS:CANCELLED\r\n" in body.content.get("calendar", ""):
            content = body.content | {"calendar_method": "CANCEL"}
            op.get_bind().execute(
                sa.update(bodies).where(bodies.c.id == body.id).values(content=content)
            )
