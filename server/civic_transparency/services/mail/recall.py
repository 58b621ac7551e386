"""Changes to bulk mail that is not delivered yet, identified by the path of its first link."""

from sqlalchemy import Select, delete, exists, select, update
from sqlalchemy.orm import Session

from civic_transparency.models.mail import OutboxBody, OutboxMessage
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import BULK_PRIORITY, delete_unreferenced_bodies


def select_bulk_body_ids(link_path: str) -> Select[int]:
    # A delivered message has no body, so it does not match.
    is_bulk = exists().where(
        OutboxMessage.body_id == OutboxBody.id, OutboxMessage.priority == BULK_PRIORITY
    )
    first_link_path = OutboxBody.content[("links", 0, "path")].as_string()
    return select(OutboxBody.id).where(first_link_path == link_path, is_bulk)


def replace_undelivered_bulk_mail(session: Session, content: MailContent) -> None:
    body_ids = session.scalars(select_bulk_body_ids(content.links[0].path)).all()
    session.execute(
        update(OutboxBody)
        .where(OutboxBody.id.in_(body_ids))
        .values(content=content.model_dump(exclude_defaults=True))
    )


def delete_undelivered_bulk_mail(session: Session, *, link_path: str) -> None:
    body_ids = session.scalars(select_bulk_body_ids(link_path)).all()
    session.execute(delete(OutboxMessage).where(OutboxMessage.body_id.in_(body_ids)))
    delete_unreferenced_bodies(session)
