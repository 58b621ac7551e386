"""Index published RTI requests for the public list and the scoreboard"""

from alembic import op

revision = "0026"
down_revision = "0025"

FIGURE_COLUMNS = ["reply_day_count", "reply_due_on", "replied_on", "outcome", "has_appeal"]
COLUMNS_BY_INDEX = {
    "list": ["published_at", "id", "withdrawn_at", "chapter_id", "authority_id", "outcome"],
    "totals": [*FIGURE_COLUMNS, "withdrawn_at"],
    "authority_figures": ["authority_id", *FIGURE_COLUMNS, "withdrawn_at"],
    "city_figures": ["chapter_id", *FIGURE_COLUMNS, "withdrawn_at"],
}


def upgrade() -> None:
    for name, columns in COLUMNS_BY_INDEX.items():
        op.create_index(f"ix_rti_publications_{name}", "rti_publications", columns)
