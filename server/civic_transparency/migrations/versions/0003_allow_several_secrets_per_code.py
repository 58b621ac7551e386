"""Allow several secrets per verification code"""

import sqlalchemy as sa
from alembic import op

revision = "0003"
down_revision = "0002"


def upgrade() -> None:
    op.create_table(
        "verification_secrets",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column(
            "code_id",
            sa.Integer(),
            sa.ForeignKey("verification_codes.id", ondelete="CASCADE"),
            nullable=False,
            index=True,
        ),
        sa.Column("secret_hash", sa.Text(), nullable=False, unique=True),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sqlite_autoincrement=True,
    )
    op.execute(
        "INSERT INTO verification_secrets (code_id, secret_hash, created_at) "
        "SELECT id, code_hash, created_at FROM verification_codes WHERE code_hash IS NOT NULL"
    )
    with op.batch_alter_table(
        "verification_codes", table_kwargs={"sqlite_autoincrement": True}
    ) as table:
        table.drop_constraint("uq_verification_codes_code_hash", type_="unique")
        table.drop_column("code_hash")
