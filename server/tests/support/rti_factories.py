"""Functions that insert RTI records with defaults and return them."""

from datetime import date

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.rti.building import build_request
from civic_transparency.features.rti.publishing.indexing import index_publications
from civic_transparency.features.rti.publishing.snapshot import write_snapshot
from civic_transparency.models.rti import RtiAuthority, RtiEntry, RtiPublication
from tests.support.factories import insert_record

FILED = ("filed", "2026-03-02")


def create_authority(database, **overrides):
    defaults = {"name": "Water Works Department", "level": "state", "place": "Nashik"}
    return insert_record(database, RtiAuthority(**defaults | overrides))


def build_entry(kind, iso_date, values=None):
    defaults = {"outcome": "full" if kind == "replied" else None}
    return RtiEntry(kind=kind, date=date.fromisoformat(iso_date), **defaults | (values or {}))


def create_rti_request(database, chapter, *, authority=None, entries=(FILED,), **overrides):
    """Each of entries is (kind, ISO date), or (kind, ISO date, other column values)."""
    defaults = {
        "chapter_id": chapter.id,
        "authority_id": (authority or create_authority(database)).id,
        "subject": "Pipeline repairs",
        "questions": "Give a copy of the work order.\nGive the amount paid.",
        "entries": [build_entry(*entry) for entry in entries],
    }
    return insert_record(database, build_request(**defaults | overrides))


def create_rti_publication(database, request, **overrides):
    """Publish every entry of request except its notes. The files' visibility does not change."""
    defaults = {
        "id": request.id,
        "subject": request.subject,
        "questions": request.questions,
        "ward": request.ward,
        "published_at": get_current_time(),
        "updated_at": get_current_time(),
    }
    publication = RtiPublication(**defaults | overrides)
    entries = [entry for entry in request.entries if entry.kind != "note"]
    file_ids = [file_id for entry in entries for file_id in entry.file_ids]
    write_snapshot(publication, request, entries=entries, file_ids=file_ids)
    with database.begin_write() as session:
        session.add(publication)
        index_publications(session, id=publication.id)
    return publication
