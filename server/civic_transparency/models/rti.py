"""RTI requests. Public routes read only RtiAuthority, RtiPublication and RtiReportLink."""

import datetime as dt
from typing import Any, Literal

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column, relationship

from civic_transparency.core.classification import NOT_PERSONAL, mark_personal
from civic_transparency.models.base import Record, VersionedRecord
from civic_transparency.models.search import SearchMixin
from civic_transparency.models.withdrawal import WithdrawalMixin

AuthorityLevel = Literal["central", "state"]
# In the order in which entries of one date are listed.
EntryKind = Literal[
    "filed",
    "received",
    "transferred",
    "third_party_notice",
    "fee_demanded",
    "fee_paid",
    "replied",
    "first_appeal_filed",
    "first_appeal_extended",
    "hearing",
    "first_appeal_decided",
    "second_appeal_filed",
    "second_appeal_decided",
    "note",
    "closed",
]
ReplyOutcome = Literal["full", "partial", "refused", "not_held"]
RtiStage = Literal[
    "draft",
    "awaiting_reply",
    "fee_due",
    "answered",
    "first_appeal_open",
    "awaiting_decision",
    "second_appeal_open",
    "second_appeal_filed",
    "second_appeal_decided",
    "closed",
]
WarningKind = Literal["overdue", "window_closing", "window_closing_soon"]

FIGURE_COLUMNS = (
    "reply_day_count",
    "reply_due_on",
    "replied_on",
    "outcome",
    "has_appeal",
    "withdrawn_at",
)
REQUEST_TEXT = mark_personal("rti_request")
APPLICANT_TEXT = mark_personal("rti_applicant")


class RtiAuthority(SearchMixin, VersionedRecord):
    """A public authority, shared by all chapters. It names offices, not their holders."""

    __tablename__ = "rti_authorities"
    SEARCH_FIELDS = ("name", "place")

    name: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    level: Mapped[AuthorityLevel] = mapped_column(info=NOT_PERSONAL)
    place: Mapped[str] = mapped_column(info=NOT_PERSONAL)
    officer_title: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    officer_address: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    appellate_title: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    appellate_address: Mapped[str] = mapped_column(default="", info=NOT_PERSONAL)
    portal_url: Mapped[str | None] = mapped_column(info=NOT_PERSONAL)
    fee_rupees: Mapped[int | None]
    word_limit: Mapped[int | None]
    search_text: Mapped[str] = mapped_column(info=NOT_PERSONAL)


class RequestMixin:
    """The columns that a request and its publication each have their own copy of."""

    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id"), index=True)
    authority_id: Mapped[int] = mapped_column(ForeignKey("rti_authorities.id"), index=True)
    is_life_or_liberty: Mapped[bool] = mapped_column(default=False)
    is_via_assistant_officer: Mapped[bool] = mapped_column(default=False)
    subject: Mapped[str] = mapped_column(info=REQUEST_TEXT)
    ward: Mapped[str] = mapped_column(default="", info=REQUEST_TEXT)
    # One question a line. Last in the row, so that SQLite scans skip its overflow pages.
    questions: Mapped[str] = mapped_column(default="", sort_order=2, info=REQUEST_TEXT)

    # Derived from the entries, and independent of today's date: see features/rti/progress.py.
    stage: Mapped[RtiStage] = mapped_column(default="draft", info=NOT_PERSONAL)
    filed_on: Mapped[dt.date | None]
    # The due date of the reply or decision that is awaited.
    authority_due_on: Mapped[dt.date | None]
    # The last day for the next appeal.
    appeal_due_on: Mapped[dt.date | None]


class RtiEntry(Record):
    __tablename__ = "rti_entries"

    request_id: Mapped[int] = mapped_column(
        ForeignKey("rti_requests.id", ondelete="CASCADE"), index=True
    )
    kind: Mapped[EntryKind] = mapped_column(info=NOT_PERSONAL)
    date: Mapped[dt.date]
    # Set for a reply only.
    outcome: Mapped[ReplyOutcome | None] = mapped_column(info=NOT_PERSONAL)
    clause: Mapped[str] = mapped_column(default="", info=REQUEST_TEXT)
    note: Mapped[str] = mapped_column(default="", info=REQUEST_TEXT)
    # StoredFile ids, in display order. The files' owner is the request.
    file_ids: Mapped[list[int]] = mapped_column(JSON, default=list, info=NOT_PERSONAL)


class RtiWarning(Record):
    """A period in which a request is waiting work. The periods of a request do not overlap."""

    __tablename__ = "rti_warnings"

    request_id: Mapped[int] = mapped_column(
        ForeignKey("rti_requests.id", ondelete="CASCADE"), index=True
    )
    chapter_id: Mapped[int] = mapped_column(ForeignKey("chapters.id", ondelete="CASCADE"))
    kind: Mapped[WarningKind] = mapped_column(info=NOT_PERSONAL)
    starts_on: Mapped[dt.date]
    # Inclusive.
    ends_on: Mapped[dt.date]
    notified_at: Mapped[dt.datetime | None]


class RtiRequest(SearchMixin, RequestMixin, VersionedRecord):
    """The chapter's private record."""

    __tablename__ = "rti_requests"
    SEARCH_FIELDS = ("subject", "registration_number", "ward", "questions")

    owner_id: Mapped[int | None] = mapped_column(
        ForeignKey("accounts.id", ondelete="SET NULL"), index=True
    )
    registration_number: Mapped[str] = mapped_column(default="", info=APPLICANT_TEXT)
    applicant_name: Mapped[str] = mapped_column(default="", info=APPLICANT_TEXT)
    applicant_address: Mapped[str] = mapped_column(default="", info=APPLICANT_TEXT)
    applicant_email: Mapped[str | None] = mapped_column(info=APPLICANT_TEXT)
    applicant_phone: Mapped[str | None] = mapped_column(info=APPLICANT_TEXT)
    # Maps a deadline kind to an object with the keys "due_date" (ISO 8601) and "reason".
    overrides: Mapped[dict[str, dict[str, str]]] = mapped_column(
        JSON, default=dict, info=REQUEST_TEXT
    )
    search_text: Mapped[str] = mapped_column(
        sort_order=1, info=mark_personal("rti_request", is_exported=False)
    )

    entries: Mapped[list[RtiEntry]] = relationship(
        cascade="all, delete-orphan", order_by=RtiEntry.id
    )
    warnings: Mapped[list[RtiWarning]] = relationship(cascade="all, delete-orphan")

    def list_sensitive_terms(self) -> list[str]:
        """Return the terms that are findings in its files and text, and in those of its reports."""
        return [term for term in (self.applicant_name, self.registration_number) if term]


class RtiPublication(SearchMixin, RequestMixin, WithdrawalMixin, Record):
    """A copy of what an admin chose to publish. Its derived columns follow from its own entries."""

    __tablename__ = "rti_publications"
    # They cover the public list and the scoreboard, which otherwise read every row's text.
    __table_args__ = (
        Index(
            "ix_rti_publications_list",
            "published_at",
            "id",
            "withdrawn_at",
            "chapter_id",
            "authority_id",
            "outcome",
        ),
        Index("ix_rti_publications_totals", *FIGURE_COLUMNS),
        Index("ix_rti_publications_authority_figures", "authority_id", *FIGURE_COLUMNS),
        Index("ix_rti_publications_city_figures", "chapter_id", *FIGURE_COLUMNS),
    )
    SEARCH_FIELDS = ("subject", "ward", "questions")

    # The request's id, which is also the owner_id of the files.
    id: Mapped[int] = mapped_column(
        ForeignKey("rti_requests.id"), primary_key=True, autoincrement=False, sort_order=-1
    )
    published_at: Mapped[dt.datetime] = mapped_column(index=True)
    # When it was last published: the timeline is as of this time.
    updated_at: Mapped[dt.datetime]
    # NULL while a further fee is unpaid.
    reply_due_on: Mapped[dt.date | None]
    # The date of the first reply, and the days from filed_on to it.
    replied_on: Mapped[dt.date | None]
    reply_day_count: Mapped[int | None]
    # The outcome of the first reply.
    outcome: Mapped[ReplyOutcome | None] = mapped_column(info=NOT_PERSONAL)
    has_appeal: Mapped[bool] = mapped_column(default=False)
    # In timeline order. Objects with the keys id, kind, date, outcome, clause and file_ids.
    entries: Mapped[list[dict[str, Any]]] = mapped_column(
        JSON, default=list, sort_order=1, info=REQUEST_TEXT
    )
    # Oldest first. Objects with the keys "corrected_at" (ISO 8601) and "note".
    corrections: Mapped[list[dict[str, str]]] = mapped_column(
        JSON, default=list, sort_order=1, info=REQUEST_TEXT
    )
    search_text: Mapped[str] = mapped_column(
        sort_order=1, info=mark_personal("rti_request", is_exported=False)
    )


class RtiReportLink(Record):
    """A report that was started from a request. It is public while both are."""

    __tablename__ = "rti_report_links"

    request_id: Mapped[int] = mapped_column(
        ForeignKey("rti_requests.id", ondelete="CASCADE"), index=True
    )
    report_id: Mapped[int] = mapped_column(
        ForeignKey("reports.id", ondelete="CASCADE"), index=True, unique=True
    )


Index(None, RtiWarning.kind, RtiWarning.ends_on, RtiWarning.starts_on, RtiWarning.chapter_id)
# Covers the figures of chapter health.
Index(
    "ix_rti_requests_health",
    RtiRequest.chapter_id,
    RtiRequest.filed_on,
    RtiRequest.stage,
    RtiRequest.authority_due_on,
)
