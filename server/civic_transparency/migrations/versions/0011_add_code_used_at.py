"""Record when a verification code was used"""

import sqlalchemy as sa
from alembic import op

revision = "0011"
down_revision = "0010"


def upgrade() -> None:
    op.add_column("verification_codes", sa.Column("used_at", sa.DateTime(), nullable=True))
