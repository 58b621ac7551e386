"""Changes to mail that is not delivered yet, identified by the path of its first link."""

from sqlalchemy import ColumnElement, delete, select, update
from sqlalchemy.orm import Session

from civic_transparency.mail.content import MailContent
from civic_transparency.mail.outbox import delete_unreferenced_bodies
from civic_transparency.models.mail import OutboxBody, OutboxMessage


def build_link_filter(link_path: str) -> ColumnElement[bool]:
    path: ColumnElement[str] = OutboxBody.content[("links", 0, "path")].as_string()
    return path == link_path


def replace_undelivered_content(session: Session, content: MailContent) -> None:
    session.execute(
        update(OutboxBody)
        .where(build_link_filter(content.links[0].path))
        .values(content=content.model_dump(exclude_defaults=True))
    )


def delete_undelivered_mail(session: Session, *, link_path: str) -> None:
    # A delivered message has no body, so it does not match.
    body_ids = select(OutboxBody.id).where(build_link_filter(link_path))
    session.execute(delete(OutboxMessage).where(OutboxMessage.body_id.in_(body_ids)))
    delete_unreferenced_bodies(session)
