"""Record the idempotency keys of all creating requests in one table"""

import sqlalchemy as sa
from alembic import op

revision = "0004"
down_revision = "0003"


def upgrade() -> None:
    op.create_table(
        "idempotency_records",
        sa.Column("key_hash", sa.Text(), nullable=False),
        sa.Column("encrypted_outcome", sa.Text(), nullable=False),
        sa.Column("expires_at", sa.DateTime(), nullable=False),
        sa.PrimaryKeyConstraint("key_hash", name=op.f("pk_idempotency_records")),
    )
    op.create_index("ix_idempotency_records_expires_at", "idempotency_records", ["expires_at"])
    with op.batch_alter_table("broadcasts", table_kwargs={"sqlite_autoincrement": True}) as table:
        table.drop_index("ix_broadcasts_idempotency_key")
        table.drop_column("idempotency_key")
