"""The people whom mail cannot reach, for an admin to tell by phone or WhatsApp."""

from typing import Any

from sqlalchemy import ColumnElement, Select, SQLColumnExpression, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.services.mail.refusals import build_refusal_filter


class UnreachedPerson(ResponseModel):
    # The id of the member or RSVP.
    id: int
    name: str
    phone: str | None
    # False if the person has no email.
    is_email_refused: bool


def build_unreached_filter(email: SQLColumnExpression[Any]) -> ColumnElement[bool]:
    return email.is_(None) | build_refusal_filter(email)


def list_unreached_people(
    session: Session, select_people: Select[*tuple[Any, ...]]
) -> list[UnreachedPerson]:
    """Return the rows with no email or a refused one. They have id, name, email and phone."""
    people = select_people.subquery().c
    rows = session.execute(
        select(people.id, people.name, people.phone)
        .add_columns(people.email.is_not(None).label("is_email_refused"))
        .where(build_unreached_filter(people.email))
        .order_by(people.name, people.id)
    )
    return [UnreachedPerson.model_validate(row) for row in rows]
