"""Add file inspections, extracted text and the sources of copies"""

import sqlalchemy as sa
from alembic import op

revision = "0014"
down_revision = "0013"


def upgrade() -> None:
    for column in (
        sa.Column("description", sa.Text(), nullable=False, server_default=""),
        sa.Column("page_count", sa.Integer()),
        sa.Column("is_redacted", sa.Boolean(), nullable=False, server_default=sa.false()),
    ):
        op.add_column("stored_files", column)
    create_file_table(
        "file_inspections",
        sa.Column("is_signed", sa.Boolean(), nullable=False),
        sa.Column("is_text_truncated", sa.Boolean(), nullable=False),
        sa.Column("findings", sa.JSON(), nullable=False),
        sa.Column("confirmed_keys", sa.JSON(), nullable=False),
        sa.Column("unseen_text", sa.Text(), nullable=False),
        sa.UniqueConstraint("file_id", name=op.f("uq_file_inspections_file_id")),
    )
    create_file_table(
        "file_pages",
        sa.Column("number", sa.Integer(), nullable=False),
        sa.Column("text", sa.Text(), nullable=False),
    )
    op.create_index(
        "ix_file_pages_file_id_number", "file_pages", ["file_id", "number"], unique=True
    )
    create_file_table(
        "file_sources",
        sa.Column("source_id", sa.Integer(), nullable=False),
        build_file_key("file_sources", "source_id"),
    )
    op.create_index("ix_file_sources_file_id", "file_sources", ["file_id"])
    op.create_index("ix_file_sources_source_id", "file_sources", ["source_id"])


def create_file_table(table_name: str, *items: sa.schema.SchemaItem) -> None:
    op.create_table(
        table_name,
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Column("file_id", sa.Integer(), nullable=False),
        *items,
        build_file_key(table_name, "file_id"),
        sa.PrimaryKeyConstraint("id", name=op.f(f"pk_{table_name}")),
        sqlite_autoincrement=True,
    )


def build_file_key(table_name: str, column_name: str) -> sa.ForeignKeyConstraint:
    name = op.f(f"fk_{table_name}_{column_name}")
    return sa.ForeignKeyConstraint(
        [column_name], ["stored_files.id"], name=name, ondelete="CASCADE"
    )
