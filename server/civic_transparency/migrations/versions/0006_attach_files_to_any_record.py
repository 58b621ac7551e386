"""Attach files to any record, store their visibility, and record erasure"""

import sqlalchemy as sa
from alembic import op

revision = "0006"
down_revision = "0005"

files = sa.table("stored_files", sa.column("id"), sa.column("visibility"))
versions = sa.table("report_versions", sa.column("file_ids", sa.JSON()))
READABLE_VERSIONS = sa.text(
    "withdrawn_at IS NULL AND report_id IN (SELECT id FROM reports WHERE status = 'published')"
)


def upgrade() -> None:
    for table_name in ("reports", "report_versions", "stored_files"):
        op.add_column(table_name, sa.Column("erased_at", sa.DateTime()))
    op.add_column("stored_files", sa.Column("owner_table", sa.Text()))
    op.add_column("stored_files", sa.Column("owner_id", sa.Integer()))
    op.add_column(
        "stored_files", sa.Column("visibility", sa.Text(), nullable=False, server_default="private")
    )
    op.execute(
        "UPDATE stored_files SET owner_table = 'reports', owner_id = report_id "
        "WHERE report_id IS NOT NULL"
    )
    set_visibility()
    with op.batch_alter_table("stored_files", table_kwargs={"sqlite_autoincrement": True}) as table:
        table.drop_index("ix_stored_files_report_id")
        table.drop_column("report_id")
        table.alter_column("storage_name", nullable=True)
        table.create_index("ix_stored_files_owner_table_owner_id", ["owner_table", "owner_id"])


def set_visibility() -> None:
    """A published report's file is public if a readable version lists it, or else withdrawn."""
    op.execute(
        "UPDATE stored_files SET visibility = 'withdrawn' "
        "WHERE report_id IN (SELECT id FROM reports WHERE status != 'draft')"
    )
    file_id_lists = op.get_bind().scalars(sa.select(versions.c.file_ids).where(READABLE_VERSIONS))
    for file_ids in file_id_lists.all():
        op.execute(
            sa.update(files)
            .where(files.c.id.in_(file_ids), sa.text("withdrawn_at IS NULL"))
            .values(visibility="public")
        )
