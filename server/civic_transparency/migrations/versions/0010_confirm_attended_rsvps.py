"""Confirm the waitlisted RSVPs that were marked present"""

import sqlalchemy as sa
from alembic import op

revision = "0010"
down_revision = "0009"


def upgrade() -> None:
    op.add_column(
        "rsvps",
        sa.Column(
            "is_confirmed_by_attendance", sa.Boolean(), nullable=False, server_default=sa.false()
        ),
    )
    op.execute(
        "UPDATE rsvps SET status = 'confirmed', is_confirmed_by_attendance = TRUE "
        "WHERE status = 'waitlisted' AND has_attended"
    )
