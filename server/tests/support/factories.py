"""Functions that insert a record with defaults and return it."""

import itertools
from datetime import timedelta

from sqlalchemy import select

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.features.chapters import service as chapter_service
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.models.reports import Report
from civic_transparency.services.access.passwords import hash_password
from civic_transparency.services.codes.verification import create_code, issue_secret

PASSWORD = "correct horse battery"
SEQUENCE = itertools.count(1)


def insert_record(database, record):
    with database.begin_write() as session:
        session.add(record)
    return record


def list_records(database, model, **filters):
    with database.begin_read() as session:
        return session.scalars(select(model).filter_by(**filters).order_by(model.id)).all()


def create_chapter(database, **overrides):
    defaults = {
        "name": "Nashik Chapter",
        "city": "Nashik",
        "state": "Maharashtra",
        "established": "2027",
        "description": "Reads the municipal budget.",
    }
    with database.begin_write() as session:
        return chapter_service.create_chapter(session, **defaults | overrides)


def create_super_admin(database, *, password=PASSWORD, **overrides):
    defaults = {
        "name": "Test Admin",
        "email": f"admin{next(SEQUENCE)}@example.org",
        "role": "super_admin",
        "status": "active",
        "password_hash": hash_password(password, rounds=4),
    }
    return insert_record(database, Account(**defaults | overrides))


def create_chapter_admin(database, chapter, *, permissions=None, **overrides):
    """Without permissions, the account holds the default admin role."""
    if permissions is None:
        [role] = list_records(database, AdminRole, is_default=True)
    else:
        role = AdminRole(name=f"Role {next(SEQUENCE)}", description="", permissions=permissions)
        insert_record(database, role)
    return create_super_admin(
        database, role="chapter_admin", chapter_id=chapter.id, admin_role_id=role.id, **overrides
    )


def create_member(database, chapter, *, role_name="Member", **overrides):
    [role] = list_records(database, MemberRole, chapter_id=chapter.id, name=role_name)
    defaults = {
        "chapter_id": chapter.id,
        "member_role_id": role.id,
        "status": "active",
        "name": "Asha Rao",
        "email": f"member{next(SEQUENCE)}@example.org",
        "joined_at": get_current_date(),
    }
    member = Member(**defaults | overrides)
    return insert_record(database, member)


def create_membership_secret(database, member):
    with database.begin_write() as session:
        code = create_code(
            session,
            purpose="membership",
            email=member.email,
            subject_id=member.id,
            chapter_id=member.chapter_id,
        )
        return issue_secret(session, code)


def create_event(database, chapter, **overrides):
    starts_at = overrides.get("starts_at", get_current_time() + timedelta(days=7))
    defaults = {
        "chapter_id": chapter.id,
        "title": "Budget reading",
        "description": "We read the ward budget together.",
        "location": "Town library",
        "starts_at": starts_at,
        "ends_at": starts_at + timedelta(hours=2),
    }
    event = Event(**defaults | overrides)
    return insert_record(database, event)


def create_report(database, chapter, **overrides):
    """Insert only the reports row, which is enough for counts and listings."""
    defaults = {
        "chapter_id": chapter.id,
        "status": "published",
        "title": "Ward budget",
        "summary": "Where the money went.",
        "topic": "budget",
        "published_at": get_current_time(),
    }
    report = Report(**defaults | overrides)
    return insert_record(database, report)
