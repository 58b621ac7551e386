"""Index waiting work and the figures of chapter health"""

import sqlalchemy as sa
from alembic import op

revision = "0022"
down_revision = "0021"

# (table, columns, condition of a partial index)
INDEXES = [
    ("members", ["chapter_id", "joined_at"], None),
    ("members", ["erased_at", "chapter_id"], "erased_at IS NOT NULL"),
    ("members", ["status", "chapter_id", "requested_at", "created_at"], "status = 'pending'"),
    ("rsvps", ["status", "event_id"], "status = 'pending'"),
    ("community_posts", ["status", "chapter_id"], "status = 'pending'"),
    ("contact_messages", ["handled_at", "chapter_id", "created_at"], "handled_at IS NULL"),
    ("reports", ["status", "chapter_id", "published_at"], None),
]


def upgrade() -> None:
    for table_name, column_names, condition in INDEXES:
        where = sa.text(condition) if condition else None
        op.create_index(
            "_".join(["ix", table_name, *column_names]),
            table_name,
            column_names,
            sqlite_where=where,
            postgresql_where=where,
        )
