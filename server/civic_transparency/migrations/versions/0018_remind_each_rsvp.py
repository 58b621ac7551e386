"""Record the reminder of each RSVP"""

import sqlalchemy as sa
from alembic import op

revision = "0018"
down_revision = "0017"


def upgrade() -> None:
    op.add_column("rsvps", sa.Column("reminded_at", sa.DateTime()))
    op.execute(
        "UPDATE rsvps SET reminded_at = (SELECT reminded_at FROM events "
        "WHERE events.id = rsvps.event_id AND events.reminded_at >= rsvps.created_at)"
    )
