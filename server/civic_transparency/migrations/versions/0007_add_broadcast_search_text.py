"""Add search text to broadcasts"""

import sqlalchemy as sa
from alembic import op

revision = "0007"
down_revision = "0006"


def upgrade() -> None:
    # operations/search_texts.py fills it after the last revision.
    op.add_column(
        "broadcasts", sa.Column("search_text", sa.Text(), nullable=False, server_default="")
    )
