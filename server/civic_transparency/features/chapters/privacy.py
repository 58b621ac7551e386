"""Export, erasure and retention of applications, and of a member's public contact details."""

from collections.abc import Sequence
from datetime import datetime, timedelta

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.settings import Settings
from civic_transparency.features.chapters.mail_kinds import (
    APPLICATION_CONFIRMATION,
    APPLICATION_DECISION,
)
from civic_transparency.features.members.identity import normalize_name
from civic_transparency.models.chapters import Chapter, ChapterApplication
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.members import Member
from civic_transparency.services.mail.deletion import delete_mail_by_kind
from civic_transparency.services.notifications import notify_chapter_admins

DECIDED_APPLICATION_RETENTION = timedelta(days=90)


class StoredApplication(ResponseModel):
    # The chapter that its approval created.
    chapter_id: int | None
    name: str
    email: str
    phone: str | None
    city: str
    state: str
    motivation: str
    status: str
    decline_reason: str | None
    created_at: datetime


def export_applications(session: Session, *, email: str | None) -> list[StoredApplication]:
    statement = select(ChapterApplication).filter_by(email=email).order_by(ChapterApplication.id)
    return [StoredApplication.model_validate(row) for row in session.scalars(statement)]


def erase_founding_application(session: Session, *, chapter_id: int, emails: list[str]) -> None:
    """Delete the application that created the chapter, if one of emails submitted it."""
    session.execute(
        delete(ChapterApplication)
        .filter_by(chapter_id=chapter_id)
        .where(ChapterApplication.email.in_(emails))
    )


def erase_applications(session: Session, *, email: str) -> None:
    """Delete every application from email, confirmed or not, and the mail about it."""
    session.execute(delete(ChapterApplication).filter_by(email=email))
    session.execute(delete(VerificationCode).filter_by(purpose="chapter_application", email=email))
    delete_mail_by_kind(session, APPLICATION_CONFIRMATION, APPLICATION_DECISION, email=email)


def erase_public_contact(session: Session, members: Sequence[Member], *, emails: list[str]) -> None:
    """Clear each public contact field that equals a current or previous detail of members."""
    chapter = session.get_one(Chapter, members[0].chapter_id)
    # Anyone can request to join under the coordinator's name and phone. Only the email is verified.
    is_contact_email = chapter.contact_email in emails
    names_and_phones = [
        pair
        for member in members
        if member.status != "pending" or is_contact_email
        for pair in [(member.name, member.phone), *member.previous_names_and_phones]
    ]
    names = {normalize_name(name) for name, _ in names_and_phones if name}
    phones = {phone for _, phone in names_and_phones if phone}
    is_match_by_field = {
        "coordinator": chapter.coordinator and normalize_name(chapter.coordinator) in names,
        "contact_email": is_contact_email,
        "contact_phone": chapter.contact_phone in phones,
    }
    matching_fields = [field for field, is_match in is_match_by_field.items() if is_match]
    if not matching_fields:
        return
    for field in matching_fields:
        setattr(chapter, field, None)
    # An edit form that is already open must not save the cleared values again.
    chapter.version += 1
    notify_chapter_admins(
        session,
        chapter_id=chapter.id,
        permissions={"manage_content"},
        title=f"Update the public contact of {chapter.name}: the person listed has left",
        tab_path="settings",
    )


def purge_applications(database: Database, _settings: Settings) -> None:
    cutoff = get_current_time() - DECIDED_APPLICATION_RETENTION
    with database.begin_write() as session:
        session.execute(delete(ChapterApplication).where(ChapterApplication.decided_at <= cutoff))
