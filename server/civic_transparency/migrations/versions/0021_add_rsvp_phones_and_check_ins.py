"""Add phone numbers, check-ins from the roster and the latest notice to RSVPs"""

import sqlalchemy as sa
from alembic import op

revision = "0021"
down_revision = "0020"


def upgrade() -> None:
    for column in (
        sa.Column("phone", sa.Text()),
        sa.Column("is_roster_check_in", sa.Boolean(), nullable=False, server_default=sa.false()),
        sa.Column("latest_notice", sa.Text()),
    ):
        op.add_column("rsvps", column)
