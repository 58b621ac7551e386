"""Add RTI tables"""

import sqlalchemy as sa
from alembic import op

revision = "0015"
down_revision = "0014"


def upgrade() -> None:
    op.create_table(
        "rti_authorities",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("level", sa.Text(), nullable=False),
        sa.Column("place", sa.Text(), nullable=False),
        sa.Column("officer_title", sa.Text(), nullable=False),
        sa.Column("officer_address", sa.Text(), nullable=False),
        sa.Column("appellate_title", sa.Text(), nullable=False),
        sa.Column("appellate_address", sa.Text(), nullable=False),
        sa.Column("portal_url", sa.Text(), nullable=True),
        sa.Column("fee_rupees", sa.Integer(), nullable=True),
        sa.Column("word_limit", sa.Integer(), nullable=True),
        sa.Column("search_text", sa.Text(), nullable=False),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_authorities")),
        sqlite_autoincrement=True,
    )
    op.create_table(
        "rti_requests",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("owner_id", sa.Integer(), nullable=True),
        sa.Column("registration_number", sa.Text(), nullable=False),
        sa.Column("applicant_name", sa.Text(), nullable=False),
        sa.Column("applicant_address", sa.Text(), nullable=False),
        sa.Column("applicant_email", sa.Text(), nullable=True),
        sa.Column("applicant_phone", sa.Text(), nullable=True),
        sa.Column("overrides", sa.JSON(), nullable=False),
        sa.Column("chapter_id", sa.Integer(), nullable=False),
        sa.Column("authority_id", sa.Integer(), nullable=False),
        sa.Column("is_life_or_liberty", sa.Boolean(), nullable=False),
        sa.Column("is_via_assistant_officer", sa.Boolean(), nullable=False),
        sa.Column("subject", sa.Text(), nullable=False),
        sa.Column("ward", sa.Text(), nullable=False),
        sa.Column("stage", sa.Text(), nullable=False),
        sa.Column("filed_on", sa.Date(), nullable=True),
        sa.Column("authority_due_on", sa.Date(), nullable=True),
        sa.Column("appeal_due_on", sa.Date(), nullable=True),
        sa.Column("version", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Column("search_text", sa.Text(), nullable=False),
        sa.Column("questions", sa.Text(), nullable=False),
        sa.ForeignKeyConstraint(
            ["authority_id"], ["rti_authorities.id"], name=op.f("fk_rti_requests_authority_id")
        ),
        sa.ForeignKeyConstraint(
            ["chapter_id"], ["chapters.id"], name=op.f("fk_rti_requests_chapter_id")
        ),
        sa.ForeignKeyConstraint(
            ["owner_id"],
            ["accounts.id"],
            name=op.f("fk_rti_requests_owner_id"),
            ondelete="SET NULL",
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_requests")),
        sqlite_autoincrement=True,
    )
    op.create_index("ix_rti_requests_authority_id", "rti_requests", ["authority_id"])
    op.create_index("ix_rti_requests_chapter_id", "rti_requests", ["chapter_id"])
    op.create_index("ix_rti_requests_owner_id", "rti_requests", ["owner_id"])

    op.create_table(
        "rti_entries",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("request_id", sa.Integer(), nullable=False),
        sa.Column("kind", sa.Text(), nullable=False),
        sa.Column("date", sa.Date(), nullable=False),
        sa.Column("outcome", sa.Text(), nullable=True),
        sa.Column("clause", sa.Text(), nullable=False),
        sa.Column("note", sa.Text(), nullable=False),
        sa.Column("file_ids", sa.JSON(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.ForeignKeyConstraint(
            ["request_id"],
            ["rti_requests.id"],
            name=op.f("fk_rti_entries_request_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_entries")),
        sqlite_autoincrement=True,
    )
    op.create_index("ix_rti_entries_request_id", "rti_entries", ["request_id"])

    op.create_table(
        "rti_publications",
        sa.Column("id", sa.Integer(), autoincrement=False, nullable=False),
        sa.Column("published_at", sa.DateTime(), nullable=False),
        sa.Column("updated_at", sa.DateTime(), nullable=False),
        sa.Column("reply_due_on", sa.Date(), nullable=True),
        sa.Column("replied_on", sa.Date(), nullable=True),
        sa.Column("reply_day_count", sa.Integer(), nullable=True),
        sa.Column("outcome", sa.Text(), nullable=True),
        sa.Column("has_appeal", sa.Boolean(), nullable=False),
        sa.Column("chapter_id", sa.Integer(), nullable=False),
        sa.Column("authority_id", sa.Integer(), nullable=False),
        sa.Column("is_life_or_liberty", sa.Boolean(), nullable=False),
        sa.Column("is_via_assistant_officer", sa.Boolean(), nullable=False),
        sa.Column("subject", sa.Text(), nullable=False),
        sa.Column("ward", sa.Text(), nullable=False),
        sa.Column("stage", sa.Text(), nullable=False),
        sa.Column("filed_on", sa.Date(), nullable=True),
        sa.Column("authority_due_on", sa.Date(), nullable=True),
        sa.Column("appeal_due_on", sa.Date(), nullable=True),
        sa.Column("withdrawn_at", sa.DateTime(), nullable=True),
        sa.Column("withdrawal_reason", sa.Text(), nullable=True),
        sa.Column("erased_at", sa.DateTime(), nullable=True),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.Column("entries", sa.JSON(), nullable=False),
        sa.Column("corrections", sa.JSON(), nullable=False),
        sa.Column("search_text", sa.Text(), nullable=False),
        sa.Column("questions", sa.Text(), nullable=False),
        sa.ForeignKeyConstraint(
            ["authority_id"], ["rti_authorities.id"], name=op.f("fk_rti_publications_authority_id")
        ),
        sa.ForeignKeyConstraint(
            ["chapter_id"], ["chapters.id"], name=op.f("fk_rti_publications_chapter_id")
        ),
        sa.ForeignKeyConstraint(["id"], ["rti_requests.id"], name=op.f("fk_rti_publications_id")),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_publications")),
    )
    op.create_index("ix_rti_publications_authority_id", "rti_publications", ["authority_id"])
    op.create_index("ix_rti_publications_chapter_id", "rti_publications", ["chapter_id"])
    op.create_index("ix_rti_publications_published_at", "rti_publications", ["published_at"])

    op.create_table(
        "rti_report_links",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("request_id", sa.Integer(), nullable=False),
        sa.Column("report_id", sa.Integer(), nullable=False),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.ForeignKeyConstraint(
            ["report_id"],
            ["reports.id"],
            name=op.f("fk_rti_report_links_report_id"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["request_id"],
            ["rti_requests.id"],
            name=op.f("fk_rti_report_links_request_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_report_links")),
        sqlite_autoincrement=True,
    )
    op.create_index("ix_rti_report_links_report_id", "rti_report_links", ["report_id"], unique=True)
    op.create_index("ix_rti_report_links_request_id", "rti_report_links", ["request_id"])

    op.create_table(
        "rti_warnings",
        sa.Column("id", sa.Integer(), nullable=False),
        sa.Column("request_id", sa.Integer(), nullable=False),
        sa.Column("chapter_id", sa.Integer(), nullable=False),
        sa.Column("kind", sa.Text(), nullable=False),
        sa.Column("starts_on", sa.Date(), nullable=False),
        sa.Column("ends_on", sa.Date(), nullable=False),
        sa.Column("notified_at", sa.DateTime(), nullable=True),
        sa.Column("created_at", sa.DateTime(), nullable=False),
        sa.ForeignKeyConstraint(
            ["chapter_id"],
            ["chapters.id"],
            name=op.f("fk_rti_warnings_chapter_id"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["request_id"],
            ["rti_requests.id"],
            name=op.f("fk_rti_warnings_request_id"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("pk_rti_warnings")),
        sqlite_autoincrement=True,
    )
    op.create_index(
        "ix_rti_warnings_kind_ends_on_starts_on_chapter_id",
        "rti_warnings",
        ["kind", "ends_on", "starts_on", "chapter_id"],
    )
    op.create_index("ix_rti_warnings_request_id", "rti_warnings", ["request_id"])
