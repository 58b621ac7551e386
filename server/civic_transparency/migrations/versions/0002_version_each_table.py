"""Version each table separately"""

import sqlalchemy as sa
from alembic import op

revision = "0002"
down_revision = "0001"


def upgrade() -> None:
    with op.batch_alter_table("data_version") as table:
        table.drop_column("version")
        table.add_column(
            sa.Column("table_versions", sa.JSON(), nullable=False, server_default="{}")
        )
