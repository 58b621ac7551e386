"""What makes two roster rows the same person, and the hashes of people whom imports skip."""

import hashlib

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberSuppression


def get_identity(*, name: str, email: str | None, phone: str | None) -> str:
    """Return the key that is unique in a chapter: the email, or else the name and phone."""
    return email or f"{name.casefold()}\n{phone}"


def hash_identities(salt: str, *, name: str, email: str | None, phone: str | None) -> set[str]:
    """Hash every identity under which the person could appear in a file."""
    identities = {get_identity(name=name, email=email, phone=phone)}
    if phone:
        identities.add(get_identity(name=name, email=None, phone=phone))
    return {hashlib.sha256(f"{salt}\n{identity}".encode()).hexdigest() for identity in identities}


def get_suppressed_hashes(session: Session, *, chapter_id: int) -> set[str]:
    statement = select(MemberSuppression.identity_hash).filter_by(chapter_id=chapter_id)
    return set(session.scalars(statement))


def is_email_suppressed(session: Session, *, chapter_id: int, email: str) -> bool:
    salt = session.get_one(Chapter, chapter_id).suppression_salt
    [identity_hash] = hash_identities(salt, name="", email=email, phone=None)
    statement = select(MemberSuppression.id).filter_by(
        chapter_id=chapter_id, identity_hash=identity_hash
    )
    return session.scalar(statement) is not None


def find_member_by_email(session: Session, *, chapter_id: int, email: str) -> Member | None:
    return session.scalar(select(Member).filter_by(chapter_id=chapter_id, email=email))


def add_suppression(
    session: Session, *, chapter_id: int, name: str, email: str | None, phone: str | None
) -> None:
    salt = session.get_one(Chapter, chapter_id).suppression_salt
    identity_hashes = hash_identities(salt, name=name, email=email, phone=phone)
    session.add_all(
        MemberSuppression(chapter_id=chapter_id, identity_hash=identity_hash)
        for identity_hash in identity_hashes - get_suppressed_hashes(session, chapter_id=chapter_id)
    )


def remove_suppression(session: Session, member: Member) -> None:
    salt = session.get_one(Chapter, member.chapter_id).suppression_salt
    hashes = hash_identities(salt, name=member.name, email=member.email, phone=member.phone)
    session.execute(
        delete(MemberSuppression)
        .filter_by(chapter_id=member.chapter_id)
        .where(MemberSuppression.identity_hash.in_(hashes))
    )
