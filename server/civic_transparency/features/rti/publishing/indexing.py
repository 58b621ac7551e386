"""The text by which search finds a published request."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.rti import RtiAuthority, RtiPublication
from civic_transparency.services.search.indexing import index_record


def index_publication(session: Session, publication: RtiPublication) -> None:
    authority = session.get_one(RtiAuthority, publication.authority_id)
    index_record(
        session,
        publication,
        chapter_id=publication.chapter_id,
        title=publication.subject,
        summary=f"{authority.name}, {authority.place}",
        body=f"{publication.questions}\n{publication.ward}",
        file_ids=[file_id for entry in publication.entries for file_id in entry["file_ids"]],
    )


def index_publications(session: Session, **filters: int) -> None:
    """Index the publications that are not withdrawn and match filters, such as authority_id=3."""
    statement = select(RtiPublication).filter_by(withdrawn_at=None, **filters)
    for publication in session.scalars(statement).all():
        index_publication(session, publication)
