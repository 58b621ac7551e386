"""Cover the event list and the RTI figures of chapter health with indexes"""

from alembic import op

revision = "0028"
down_revision = "0027"

LISTING_COLUMNS = ["id", "chapter_id", "is_draft", "cancelled_at", "series_id"]
HEALTH_COLUMNS = ["chapter_id", "filed_on", "stage", "authority_due_on"]


def upgrade() -> None:
    op.drop_index("ix_events_starts_at", "events")
    op.drop_index("ix_events_ends_at_chapter_id", "events")
    op.create_index(
        "ix_events_listing_by_start", "events", ["starts_at", *LISTING_COLUMNS, "ends_at"]
    )
    op.create_index(
        "ix_events_listing_by_end", "events", ["ends_at", *LISTING_COLUMNS, "starts_at"]
    )
    op.create_index("ix_rti_requests_health", "rti_requests", HEALTH_COLUMNS)
