"""A member's identity key, and suppressions: the hashed keys of people whom imports skip."""

import hashlib
import re

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberSuppression

HONORIFIC = re.compile(
    r"\A(?:(?P<male>mr|shri|श्री)|(?P<female>mrs|ms|miss|smt|sau|shrimati|kumari|श्रीमती|सौ|कु)"
    r"|dr|prof|adv|डॉ) (?=\S)"
)


def fold_name(name: str) -> str:
    return " ".join(name.casefold().replace(".", " ").split())


def normalize_name(name: str) -> str:
    """Return name without case, full stops or a leading honorific."""
    return HONORIFIC.sub("", fold_name(name))


def has_opposite_honorifics(name: str, other_name: str) -> bool:
    """Mr Rao and Mrs Rao are two people, who often share a phone and an email."""
    matches = (HONORIFIC.match(fold_name(text)) for text in (name, other_name))
    return {match.lastgroup for match in matches if match} == {"male", "female"}


def is_same_name(name: str, other_name: str) -> bool:
    is_equal = normalize_name(name) == normalize_name(other_name)
    return is_equal and not has_opposite_honorifics(name, other_name)


def is_name_variant(name: str, other_name: str) -> bool:
    """Return whether one name abbreviates the other, as "Asha" and "A. Rao" do "Asha Rao"."""
    short_words, long_words = (
        text.split() for text in sorted(map(normalize_name, (name, other_name)), key=len)
    )
    initials = [word[0] for word in long_words]
    is_abbreviation = set(short_words) <= {*long_words, *initials}
    return is_abbreviation and not has_opposite_honorifics(name, other_name)


def hash_identities(salt: str, *, name: str, email: str | None, phone: str | None) -> set[str]:
    """Hash every identity under which the person could appear in a file."""
    identities = {email} if email else set()
    if phone:
        # Hashes stored by release 0.1.0 are of the case-folded name.
        identities |= {f"{text}\n{phone}" for text in (normalize_name(name), name.casefold())}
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


def remove_suppression(session: Session, member: Member) -> None:
    salt = session.get_one(Chapter, member.chapter_id).suppression_salt
    hashes = hash_identities(salt, name=member.name, email=member.email, phone=member.phone)
    session.execute(
        delete(MemberSuppression)
        .filter_by(chapter_id=member.chapter_id)
        .where(MemberSuppression.identity_hash.in_(hashes))
    )
