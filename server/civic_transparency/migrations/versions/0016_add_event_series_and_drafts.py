"""Add series, drafts, links and outcomes to events"""

import sqlalchemy as sa
from alembic import op

revision = "0016"
down_revision = "0015"


def upgrade() -> None:
    for column in (
        sa.Column("is_draft", sa.Boolean(), nullable=False, server_default=sa.false()),
        sa.Column("link_url", sa.Text()),
        sa.Column("series_id", sa.Integer()),
        sa.Column("series_index", sa.Integer(), nullable=False, server_default="0"),
        sa.Column("recurrence", sa.Text()),
        sa.Column("headcount", sa.Integer()),
        sa.Column("outcome_note", sa.Text(), nullable=False, server_default=""),
    ):
        op.add_column("events", column)
    op.create_index("ix_events_series_id", "events", ["series_id"])
