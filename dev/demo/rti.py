"""Sample RTI requests. Every authority, person and number is invented."""

from datetime import timedelta

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.settings import Settings
from civic_transparency.features.rti.building import build_request
from civic_transparency.features.rti.publishing.publication import publish_request
from civic_transparency.features.rti.publishing.schemas import RtiPublicationRequest
from civic_transparency.features.rti.tracker.entries import save_timeline
from civic_transparency.models.accounts import Account
from civic_transparency.models.rti import (
    EntryKind,
    ReplyOutcome,
    RtiAuthority,
    RtiEntry,
    RtiRequest,
)
from dev.demo.chapters import get_chapter
from dev.demo.documents import (
    REPLY_TEXT,
    build_scanned_pdf,
    store_inspected_file,
    store_reviewed_file,
)

QUESTIONS = (
    "Give a certified copy of each work order issued in the last financial year.\n"
    "Give the amount sanctioned and the amount paid for each."
)
PUBLIC_REPLY_TEXT = "Sampleton Municipal Corporation (an invented office)\n\nThe list is enclosed."
AUTHORITY_NAMES = [
    "Sampleton Municipal Corporation",
    "Sampleton Water Board",
    "Sampleton Municipal Corp.",
]

# Each step is an entry's kind, or a reply's outcome, with its age in days.
Steps = dict[EntryKind | ReplyOutcome, int]
OUTCOMES: tuple[ReplyOutcome, ...] = ("full", "partial", "refused", "not_held")
# Chapter slug, index in AUTHORITY_NAMES, subject and steps.
PUBLIC_SAMPLES: list[tuple[str, int, str, Steps]] = [
    ("mumbai", 0, "Streetlight repairs in East ward", {"filed": 120, "full": 96}),
    ("mumbai", 0, "Park upkeep contracts", {"filed": 200, "full": 158, "closed": 150}),
    ("mumbai", 0, "School desk tenders", {"filed": 90, "refused": 65, "first_appeal_filed": 12}),
    ("mumbai", 0, "Footpath inspections", {"filed": 150, "first_appeal_filed": 110, "full": 90}),
    ("mumbai", 0, "Ward committee minutes", {"filed": 260, "partial": 240, "closed": 220}),
    ("pune", 1, "वार्ड में पानी के टैंकर", {"filed": 80, "full": 60}),
]
PRIVATE_SAMPLES: list[tuple[str, int, str, Steps]] = [
    ("mumbai", 0, "Bus shelters in East ward", {"filed": 30, "partial": 8}),
    ("mumbai", 1, "Water quality test results", {"filed": 38, "received": 35}),
    ("mumbai", 1, "Pipeline leak complaints", {"filed": 20, "fee_demanded": 4}),
    ("mumbai", 2, "Drain clearing before the rains", {"filed": 9}),
    ("mumbai", 0, "Public toilet maintenance", {}),
    ("pune", 0, "Road resurfacing payments", {"filed": 14}),
]


def build_authority(name: str) -> RtiAuthority:
    return RtiAuthority(
        name=name,
        level="state",
        place="Sampleton",
        officer_title="Public Information Officer",
        officer_address="1 Sample Road\nSampleton",
        appellate_title="Deputy Commissioner",
        appellate_address="2 Sample Road\nSampleton",
        fee_rupees=10,
        word_limit=150,
    )


def build_entry(step: EntryKind | ReplyOutcome, age_days: int) -> RtiEntry:
    is_reply = step in OUTCOMES
    return RtiEntry(
        kind="replied" if is_reply else step,
        date=get_current_date() - timedelta(days=age_days),
        outcome=step if is_reply else None,
        clause="8(1)(d)" if step == "refused" else "",
        note="Sent by Speed Post." if step == "filed" else "",
    )


def add_request(
    session: Session, slug: str, authority: RtiAuthority, subject: str, steps: Steps
) -> RtiRequest:
    chapter_id = get_chapter(session, slug).id
    request = build_request(
        chapter_id=chapter_id,
        authority_id=authority.id,
        owner_id=session.scalar(select(Account.id).filter_by(chapter_id=chapter_id)),
        subject=subject,
        questions=QUESTIONS,
        registration_number=f"SAMPLE/{steps['filed']:04}" if steps else "",
        applicant_name="Asha Rao",
        applicant_address="12 Sample Lane, Sampleton",
        entries=[build_entry(step, age_days) for step, age_days in steps.items()],
    )
    session.add(request)
    session.flush()
    return request


def seed_rti(session: Session, settings: Settings) -> None:
    authorities = list(map(build_authority, AUTHORITY_NAMES))
    session.add_all(authorities)
    session.flush()
    public_requests, private_requests = (
        [
            add_request(session, slug, authorities[index], subject, steps)
            for slug, index, subject, steps in samples
        ]
        for samples in (PUBLIC_SAMPLES, PRIVATE_SAMPLES)
    )
    for request, store_file, text in (
        (public_requests[0], store_reviewed_file, PUBLIC_REPLY_TEXT),
        (private_requests[0], store_inspected_file, REPLY_TEXT),
    ):
        file = store_file(
            session,
            settings,
            chapter_id=request.chapter_id,
            name="sample-reply.pdf",
            content=build_scanned_pdf(text),
        )
        request.entries[-1].file_ids = [file.id]
        save_timeline(session, request)
    for request in public_requests:
        choice = RtiPublicationRequest(
            subject=request.subject,
            questions=request.questions,
            version=request.version,
            entry_ids=[entry.id for entry in request.entries],
            file_ids=request.entries[-1].file_ids,
        )
        publish_request(session, request, choice)
