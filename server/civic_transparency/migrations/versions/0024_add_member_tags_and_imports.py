"""Add members' tags, the record of each roster import, and each broadcast's audience"""

import sqlalchemy as sa
from alembic import op

revision = "0024"
down_revision = "0023"


def upgrade() -> None:
    op.create_table(
        "member_tags",
        sa.Column(
            "member_id",
            sa.Integer(),
            sa.ForeignKey("members.id", ondelete="CASCADE"),
            primary_key=True,
        ),
        sa.Column("name", sa.Text(), primary_key=True),
        sqlite_with_rowid=False,
    )
    op.create_table(
        "roster_imports",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column(
            "chapter_id",
            sa.Integer(),
            sa.ForeignKey("chapters.id", ondelete="CASCADE"),
            nullable=False,
        ),
        sa.Column("first_member_id", sa.Integer(), nullable=False),
        sa.Column("last_member_id", sa.Integer(), nullable=False),
        sa.Column("created_count", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Index("ix_roster_imports_chapter_id", "chapter_id"),
        sqlite_autoincrement=True,
    )
    op.add_column("broadcasts", sa.Column("audience_id", sa.Integer()))
    op.add_column("broadcasts", sa.Column("audience_tag", sa.Text()))
    op.add_column(
        "broadcasts", sa.Column("unreached_count", sa.Integer(), nullable=False, server_default="0")
    )
