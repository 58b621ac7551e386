"""Matching of parsed rows with the stored authorities, admins and requests."""

import datetime as dt
from collections.abc import Hashable

from sqlalchemy import select
from sqlalchemy.orm import Session, selectinload

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.rti.authorities.directory import build_authority_key
from civic_transparency.features.rti.building import build_request
from civic_transparency.features.rti.deadlines.timeline import require_possible_timeline
from civic_transparency.features.rti.progress import refresh_request
from civic_transparency.features.rti.request_import.parsing import ParsedSheet
from civic_transparency.features.rti.request_import.rows import ParsedRequest
from civic_transparency.features.rti.request_import.schemas import RtiImportRow
from civic_transparency.features.rti.tracker.listing import list_possible_owners
from civic_transparency.features.rti.tracker.schemas import RtiRequestDetails
from civic_transparency.models.rti import RtiAuthority, RtiEntry, RtiRequest
from civic_transparency.services.spreadsheets.cells import normalize_keyword


def build_request_key(
    details: RtiRequest | RtiRequestDetails, authority_key: Hashable, filed_on: dt.date | None
) -> Hashable:
    texts = (details.subject, details.ward, details.questions)
    return authority_key, filed_on, *map(normalize_keyword, texts)


def build_number_key(details: RtiRequest | RtiRequestDetails, filed_on: dt.date | None) -> Hashable:
    """Offices reuse numbers, and applications posted together share one."""
    return filed_on, *map(normalize_keyword, (details.registration_number, details.subject))


class RequestImporter:
    """Sets each row's outcome. It writes nothing if is_dry_run."""

    def __init__(self, session: Session, chapter_id: int, *, is_dry_run: bool) -> None:
        self.session, self.chapter_id, self.is_dry_run = session, chapter_id, is_dry_run
        self.authorities = {
            build_authority_key(authority.name, authority.place): authority
            for authority in session.scalars(select(RtiAuthority))
        }
        self.owner_ids = {
            normalize_keyword(text): owner.id
            for owner in list_possible_owners(session, chapter_id)
            for text in (owner.name, owner.email)
        }
        self.row_numbers: dict[Hashable, int] = {}
        self.requests: dict[Hashable, RtiRequest] = {}
        authority_keys = {authority.id: key for key, authority in self.authorities.items()}
        statement = select(RtiRequest).filter_by(chapter_id=chapter_id)
        for request in session.scalars(statement.options(selectinload(RtiRequest.entries))):
            authority_key = authority_keys.get(request.authority_id)
            self.requests[build_request_key(request, authority_key, request.filed_on)] = request
            if request.registration_number:
                number_key = build_number_key(request, request.filed_on)
                self.requests[authority_key, number_key] = request

    def import_sheet(self, sheet: ParsedSheet) -> None:
        for row in sheet.rows:
            if parsed := sheet.requests.get(row.row_number):
                self.import_row(row, parsed)

    def import_row(self, row: RtiImportRow, parsed: ParsedRequest) -> None:
        details = parsed.details
        authority_key = build_authority_key(parsed.authority.name, parsed.authority.place)
        key = build_request_key(details, authority_key, row.filed_on)
        number_key = build_number_key(details, row.filed_on)
        first_row_number = self.row_numbers.setdefault((key, number_key), row.row_number)
        stored = self.requests.get((authority_key, number_key)) or self.requests.get(key)
        numbers = (stored.registration_number if stored else "", details.registration_number)
        has_other_number = all(numbers) and len(set(map(normalize_keyword, numbers))) > 1
        if first_row_number != row.row_number:
            row.outcome, row.reason = "skipped", f"The same request as row {first_row_number}."
        elif stored and not has_other_number:
            self.add_missing_entries(row, parsed, stored)
        else:
            self.add_request(row, parsed, authority_key)

    def add_request(
        self, row: RtiImportRow, parsed: ParsedRequest, authority_key: tuple[str, str]
    ) -> None:
        owner_id = self.owner_ids.get(normalize_keyword(parsed.owner))
        if parsed.owner and not owner_id:
            row.notes.append("Its owner is not one of this chapter’s admins, so it has none.")
        if authority_key not in self.authorities:
            authority = RtiAuthority(**parsed.authority.model_dump())
            self.authorities[authority_key] = authority
            row.notes.append(f"Adds the authority {authority.name}, {authority.place}.")
            if not self.is_dry_run:
                self.session.add(authority)
                self.session.flush()
        if not self.is_dry_run:
            request = build_request(
                **parsed.details.model_dump(),
                chapter_id=self.chapter_id,
                authority_id=self.authorities[authority_key].id,
                owner_id=owner_id,
                entries=build_entries(parsed),
            )
            self.session.add(request)

    def add_missing_entries(
        self, row: RtiImportRow, parsed: ParsedRequest, request: RtiRequest
    ) -> None:
        """Notes are not added: an export lists the stored ones, and they can have been erased."""
        stored_kinds = {entry.kind for entry in request.entries} | {"note"}
        new_entries = [entry for entry in build_entries(parsed) if entry.kind not in stored_kinds]
        if not new_entries:
            row.outcome, row.reason = "skipped", "This request is already in the list."
            return
        try:
            require_possible_timeline([*request.entries, *new_entries], field=None)
        except InvalidInputError as error:
            row.outcome, row.reason = "rejected", error.message
            return
        row.outcome, row.reason = "updated", "Adds its new dates to the request in the list."
        if not self.is_dry_run:
            request.entries += new_entries
            request.version += 1
            refresh_request(request)


def build_entries(parsed: ParsedRequest) -> list[RtiEntry]:
    return [RtiEntry(**entry.model_dump()) for entry in parsed.entries]
