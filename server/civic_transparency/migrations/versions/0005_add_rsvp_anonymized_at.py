"""Record when an RSVP was anonymised"""

from datetime import UTC, datetime

import sqlalchemy as sa
from alembic import op

revision = "0005"
down_revision = "0004"


def upgrade() -> None:
    op.add_column("rsvps", sa.Column("anonymized_at", sa.DateTime(), nullable=True))
    # An empty name marked an anonymous row. Its time was not stored, so the upgrade's is used.
    rsvps = sa.table("rsvps", sa.column("name"), sa.column("anonymized_at", sa.DateTime()))
    now = datetime.now(UTC).replace(tzinfo=None)
    op.execute(rsvps.update().where(rsvps.c.name == "").values(anonymized_at=now))
