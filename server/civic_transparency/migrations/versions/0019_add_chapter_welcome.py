"""Add each chapter's welcome text and group link"""

import sqlalchemy as sa
from alembic import op

revision = "0019"
down_revision = "0018"


def upgrade() -> None:
    op.add_column(
        "chapters", sa.Column("welcome_text", sa.Text(), nullable=False, server_default="")
    )
    op.add_column("chapters", sa.Column("group_url", sa.Text()))
