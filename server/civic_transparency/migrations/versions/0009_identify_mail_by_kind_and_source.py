"""Identify mail by kind and source record, and a mailing list by its chapter"""

import sqlalchemy as sa
from alembic import op

revision = "0009"
down_revision = "0008"

AUTOINCREMENT = {"sqlite_autoincrement": True}
# (released priority, subject pattern, kind, new priority). The first match applies.
RELEASED_MESSAGES = [
    (0, "[Test] %", "test_copy", 0),
    (0, "Your invitation to %", "invitation", 0),
    (0, "Reset your %", "password_reset", 0),
    (0, "Confirm your new e-mail address", "email_confirmation", 0),
    (0, "%", "security_alert", 0),
    (1, "Confirm your subscription", "subscription_confirmation", 0),
    (1, "Confirm your application %", "application_confirmation", 0),
    (1, "Your application to start %", "application_decision", 1),
    (1, "About your application %", "application_decision", 1),
    (1, "Confirm your request to join %", "join_confirmation", 0),
    (1, "This address is already listed %", "membership_access", 0),
    (1, "Your membership page for %", "membership_access", 0),
    (1, "Welcome to %", "welcome", 1),
    (1, "Confirm your RSVP: %", "rsvp_confirmation", 0),
    (1, "Your seat is confirmed: %", "rsvp_reply", 0),
    (1, "You are on the waiting list: %", "rsvp_reply", 0),
    (1, "You already have an RSVP: %", "rsvp_reply", 0),
    (1, "Reminder: %", "rsvp_reminder", 1),
    (1, "Attendee count: %", "organizer_summary", 1),
    (1, "%", "rsvp_notice", 1),
    (2, "New event: %", "event_announcement", 2),
    (2, "New report from %", "report_announcement", 2),
]


def upgrade() -> None:
    convert_mailing_lists()
    create_mailings()
    op.add_column("outbox_messages", sa.Column("kind", sa.Text()))
    op.add_column("outbox_messages", sa.Column("source_id", sa.Integer()))
    op.add_column("outbox_messages", sa.Column("member_id", sa.Integer()))
    assign_kinds()
    assign_sources()
    assign_members()
    with op.batch_alter_table("outbox_messages", table_kwargs=AUTOINCREMENT) as table:
        table.alter_column("kind", nullable=False)
        table.drop_index("ix_outbox_messages_broadcast_id_status")
        table.drop_constraint("fk_outbox_messages_broadcast_id", type_="foreignkey")
        table.drop_column("broadcast_id")
        table.create_foreign_key(
            "fk_outbox_messages_member_id", "members", ["member_id"], ["id"], ondelete="CASCADE"
        )
        table.create_index("ix_outbox_messages_member_id", ["member_id"])
        table.create_index(
            "ix_outbox_messages_kind_source_id_status", ["kind", "source_id", "status"]
        )


def convert_mailing_lists() -> None:
    op.add_column("mail_preferences", sa.Column("chapter_id", sa.Integer()))
    op.execute(
        "UPDATE mail_preferences SET chapter_id = "
        "(SELECT id FROM chapters WHERE 'chapter:' || CAST(chapters.id AS TEXT) = mailing_list)"
    )
    # The list of a deleted chapter would otherwise become the newsletter.
    op.execute(
        "DELETE FROM mail_preferences WHERE mailing_list LIKE 'chapter:%' AND chapter_id IS NULL"
    )
    with op.batch_alter_table("mail_preferences", table_kwargs=AUTOINCREMENT) as table:
        table.drop_index("ix_mail_preferences_mailing_list_email")
        table.drop_column("mailing_list")
        table.create_foreign_key(
            "fk_mail_preferences_chapter_id", "chapters", ["chapter_id"], ["id"], ondelete="CASCADE"
        )
        table.create_index(
            "ix_mail_preferences_chapter_id_email", ["chapter_id", "email"], unique=True
        )
    is_newsletter = sa.text("chapter_id IS NULL")
    op.create_index(
        "ix_mail_preferences_email",
        "mail_preferences",
        ["email"],
        unique=True,
        sqlite_where=is_newsletter,
        postgresql_where=is_newsletter,
    )


def create_mailings() -> None:
    op.create_table(
        "mailings",
        sa.Column("id", sa.Integer(), primary_key=True),
        sa.Column("kind", sa.Text(), nullable=False),
        sa.Column("source_id", sa.Integer(), nullable=False),
        sa.Column("delivered_count", sa.Integer(), nullable=False),
        sa.Column("refused_count", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Index("ix_mailings_kind_source_id", "kind", "source_id", unique=True),
        sqlite_autoincrement=True,
    )
    op.execute(
        "INSERT INTO mailings (kind, source_id, delivered_count, refused_count, created_at) "
        "SELECT 'broadcast', id, delivered_count, 0, created_at FROM broadcasts"
    )
    with op.batch_alter_table("broadcasts", table_kwargs=AUTOINCREMENT) as table:
        table.drop_column("delivered_count")


def assign_kinds() -> None:
    statement = sa.text(
        "UPDATE outbox_messages SET kind = :kind, priority = :new_priority "
        "WHERE kind IS NULL AND broadcast_id IS NULL "
        "AND priority = :priority AND subject LIKE :pattern"
    )
    for priority, pattern, kind, new_priority in RELEASED_MESSAGES:
        op.execute(
            statement.bindparams(
                kind=kind, new_priority=new_priority, priority=priority, pattern=pattern
            )
        )
    op.execute(
        "UPDATE outbox_messages SET kind = 'broadcast', source_id = broadcast_id WHERE kind IS NULL"
    )


def assign_sources() -> None:
    """Find each source in the message's recipient, its code or the path of its first link."""
    op.execute(
        "UPDATE outbox_messages SET source_id = (SELECT id FROM accounts WHERE email = recipient) "
        "WHERE kind IN ('invitation', 'password_reset', 'security_alert')"
    )
    op.execute(
        "UPDATE outbox_messages SET source_id = "
        "(SELECT subject_id FROM verification_codes WHERE id = verification_code_id) "
        "WHERE kind IN ('email_confirmation', 'membership_access', 'welcome', 'rsvp_confirmation')"
    )
    bodies = sa.table("outbox_bodies", sa.column("id"), sa.column("content", sa.JSON()))
    statement = sa.text("UPDATE outbox_messages SET source_id = :source_id WHERE body_id = :id")
    for body in op.get_bind().execute(sa.select(bodies)).all():
        for link in body.content.get("links", [])[:1]:
            prefix, _, source_id = link["path"].rpartition("/")
            if prefix in ("/events", "/reports"):
                op.execute(statement.bindparams(source_id=int(source_id), id=body.id))


def assign_members() -> None:
    op.execute(
        "UPDATE outbox_messages SET member_id = (SELECT id FROM members "
        "WHERE members.chapter_id = outbox_messages.chapter_id AND members.email = recipient) "
        "WHERE kind IN ('event_announcement', 'report_announcement', 'organizer_summary') "
        "OR broadcast_id IN "
        "(SELECT id FROM broadcasts WHERE audience_type IN ('members', 'member_role'))"
    )
