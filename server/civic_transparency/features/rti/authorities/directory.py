from sqlalchemy import exists, select, update
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.pagination import Page, PageQuery, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.rti.authorities.schemas import (
    ManagedRtiAuthority,
    RtiAuthorityFields,
    RtiAuthorityUpdate,
)
from civic_transparency.features.rti.publishing.indexing import index_publications
from civic_transparency.models.rti import RtiAuthority, RtiPublication, RtiRequest
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.spreadsheets.cells import normalize_keyword


def load_authority_page(session: Session, query: PageQuery) -> Page[ManagedRtiAuthority]:
    statement = (
        select(RtiAuthority)
        .where(build_search_filter(RtiAuthority.search_text, query.search))
        .order_by(RtiAuthority.search_text, RtiAuthority.id)
    )
    rows, total_count = fetch_page_rows(session, statement, query)
    items = [build_authority_response(session, authority) for (authority,) in rows]
    return Page(items=items, total_count=total_count)


def build_authority_response(_session: Session, authority: RtiAuthority) -> ManagedRtiAuthority:
    return ManagedRtiAuthority.model_validate(authority)


def get_chosen_authority(session: Session, authority_id: int, *, field: str) -> RtiAuthority:
    if authority := session.get(RtiAuthority, authority_id):
        return authority
    raise InvalidInputError("This authority is no longer listed. Choose it again.", field=field)


def build_authority_key(name: str, place: str) -> tuple[str, str]:
    return normalize_keyword(name), normalize_keyword(place)


def write_authority(session: Session, authority: RtiAuthority, fields: RtiAuthorityFields) -> None:
    key = build_authority_key(fields.name, fields.place)
    similar_authorities = session.scalars(
        select(RtiAuthority).where(build_search_filter(RtiAuthority.search_text, fields.name))
    )
    for other in similar_authorities:
        if other is not authority and build_authority_key(other.name, other.place) == key:
            raise ConflictError(f"{other.name}, {other.place} is already listed.", field="name")
    for name in RtiAuthorityFields.model_fields:
        setattr(authority, name, getattr(fields, name))
    session.add(authority)
    session.flush()


def update_authority(
    session: Session, access: ChapterAccess, authority: RtiAuthority, changes: RtiAuthorityUpdate
) -> None:
    authority.advance_version(expected_version=changes.version)
    is_renamed = (changes.name, changes.place) != (authority.name, authority.place)
    is_shared = session.scalar(
        select(
            exists().where(
                RtiRequest.authority_id == authority.id, RtiRequest.chapter_id != access.chapter_id
            )
        )
    )
    # The name and place appear on other chapters' public pages.
    if is_renamed and is_shared and "manage_chapters" not in access.account.permissions:
        raise ConflictError(
            "Another chapter uses this authority, so only a super admin can change its name or "
            "place.",
            field="name",
        )
    write_authority(session, authority, changes)
    if is_renamed:
        index_publications(session, authority_id=authority.id)


def merge_authority(session: Session, duplicate: RtiAuthority, *, target_id: int) -> RtiAuthority:
    """Move the requests of duplicate, fill the target's empty fields from it, and delete it."""
    target = get_chosen_authority(session, target_id, field="target_id")
    if target is duplicate:
        raise InvalidInputError("Choose a different authority to keep.", field="target_id")
    for name in RtiAuthorityFields.model_fields:
        if getattr(target, name) in ("", None):
            setattr(target, name, getattr(duplicate, name))
    target.version += 1
    for model in (RtiRequest, RtiPublication):
        statement = update(model).filter_by(authority_id=duplicate.id)
        session.execute(statement.values(authority_id=target.id))
    session.delete(duplicate)
    index_publications(session, authority_id=target.id)
    return target
