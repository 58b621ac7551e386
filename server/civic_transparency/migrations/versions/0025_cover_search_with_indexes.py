"""Let a search read indexes in place of the wide rows of entries and reports"""

from alembic import op

revision = "0025"
down_revision = "0024"


def upgrade() -> None:
    op.drop_index("ix_search_entries_owner_table_owner_id", "search_entries")
    op.create_index(
        "ix_search_entries_owner_table_owner_id_kind",
        "search_entries",
        ["owner_table", "owner_id", "kind"],
    )
    op.drop_index("ix_reports_status_published_at", "reports")
    op.create_index(
        "ix_reports_listing",
        "reports",
        ["status", "published_at", "chapter_id", "topic", "original_date"],
    )
