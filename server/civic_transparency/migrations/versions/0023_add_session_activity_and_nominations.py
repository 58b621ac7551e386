"""Add sessions' activity and device, the sign-in policy, and nominations of admins"""

from datetime import UTC, datetime, timedelta

import sqlalchemy as sa
from alembic import op

revision = "0023"
down_revision = "0022"

UNREMEMBERED_LIFETIME = timedelta(hours=12)


def upgrade() -> None:
    add_session_columns()
    op.create_table(
        "sign_in_policies",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column("is_two_step_required", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sqlite_autoincrement=True,
    )
    op.create_table(
        "admin_nominations",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column(
            "chapter_id",
            sa.Integer(),
            sa.ForeignKey("chapters.id", ondelete="CASCADE"),
            nullable=False,
        ),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("email", sa.Text(), nullable=False),
        sa.Column("admin_role_id", sa.Integer(), sa.ForeignKey("admin_roles.id"), nullable=False),
        sa.Column("nominator_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Index("ix_admin_nominations_chapter_id", "chapter_id"),
        sqlite_autoincrement=True,
    )


def add_session_columns() -> None:
    """Existing sessions count as active now, and keep their Remember me."""
    op.add_column(
        "account_sessions",
        sa.Column("is_remembered", sa.Boolean(), nullable=False, server_default=sa.false()),
    )
    op.add_column("account_sessions", sa.Column("device_name", sa.Text()))
    op.add_column("account_sessions", sa.Column("last_active_at", sa.DateTime()))
    connection = op.get_bind()
    sessions = sa.Table("account_sessions", sa.MetaData(), autoload_with=connection)
    now = datetime.now(UTC).replace(tzinfo=None)
    for row in connection.execute(sa.select(sessions)).all():
        is_remembered = row.expires_at - row.created_at > UNREMEMBERED_LIFETIME
        connection.execute(
            sessions.update()
            .where(sessions.c.id == row.id)
            .values(is_remembered=is_remembered, last_active_at=now)
        )
    with op.batch_alter_table(
        "account_sessions", table_kwargs={"sqlite_autoincrement": True}
    ) as batch:
        batch.alter_column("last_active_at", nullable=False)
