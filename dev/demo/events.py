from dataclasses import dataclass
from datetime import datetime, time, timedelta
from random import Random

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_date, get_current_time
from civic_transparency.features.events.management.creation import create_event
from civic_transparency.features.events.management.schemas import EventCreateRequest
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member
from dev.demo.chapters import get_chapter


@dataclass(frozen=True)
class Topic:
    title: str
    start_time: time
    description: str


RTI_CLINIC = Topic(
    "RTI clinic: draft your first application",
    time(10, 30),
    "Bring one question that you want a public office to answer. Volunteers will help you find "
    "the right Public Information Officer, word the request and work out the fee.\n\n"
    "Bring any letters or receipts about the matter. No experience is needed.",
)
BUDGET_READING = Topic(
    "Reading the ward budget together",
    time(18),
    "We go through this year's municipal budget one ward at a time and compare what was allocated "
    "with what was spent.\n\nPrinted tables are provided. We finish by choosing three works to "
    "follow up.",
)
ROAD_AUDIT = Topic(
    "Footpath and road works audit walk",
    time(7, 30),
    "A walk of about two kilometres, checking recently completed works against their work orders."
    "\n\nWear comfortable shoes, and bring water and a charged phone.",
)
MONTHLY_MEETING = Topic(
    "Monthly chapter meeting",
    time(18, 30),
    "Updates on pending RTI applications, plans for next month and time for new questions. "
    "Newcomers are welcome.",
)
TENDER_WORKSHOP = Topic(
    "How to read a public tender",
    time(16),
    "A practical session on the e-procurement portal: finding a tender, reading its bill of "
    "quantities and seeing who won it. Bring a laptop if you have one.",
)
HINDI_WORKSHOP = Topic(
    "सूचना का अधिकार: पहली अपील कैसे लिखें",
    time(11),
    "आवेदन का जवाब नहीं मिला? इस कार्यशाला में हम साथ बैठकर पहली अपील लिखेंगे। अपने आवेदन की प्रति साथ लाएँ।",
)
HELP_DESK = Topic(
    "RTI help desk",
    time(17),
    "Drop in with a draft, a reply that you do not understand or a deadline that has passed.",
)
PHONE_RSVPS = [
    ("Sunita Jadhav", "confirmed"),
    ("गणेश शिंदे", "pending"),
    ("Rekha Pawar", "pending"),
]

# (topic, days from today, location, max_attendees, RSVP count)
SCHEDULES_BY_SLUG: dict[str, list[tuple[Topic, int, str, int | None, int]]] = {
    "mumbai": [
        (MONTHLY_MEETING, -150, "Community hall, Dadar West", None, 14),
        (RTI_CLINIC, -96, "Reading room, Kurla East", 25, 21),
        (ROAD_AUDIT, -47, "Outside Andheri station, west exit", 20, 17),
        (BUDGET_READING, -12, "Community hall, Dadar West", 40, 32),
        (MONTHLY_MEETING, 0, "Community hall, Dadar West", None, 12),
        (RTI_CLINIC, 5, "Reading room, Kurla East", 40, 29),
        (TENDER_WORKSHOP, 13, "Computer lab, Matunga", 12, 15),
        (ROAD_AUDIT, 27, "Outside Ghatkopar station, east exit", 20, 0),
    ],
    "pune": [
        (RTI_CLINIC, -70, "Library hall, Kothrud", 20, 16),
        (MONTHLY_MEETING, -20, "Library hall, Kothrud", None, 13),
        (BUDGET_READING, 3, "Community centre, Shivajinagar", 30, 18),
        (ROAD_AUDIT, 18, "Baner Road, at the ward office gate", 15, 6),
    ],
    "delhi": [
        (BUDGET_READING, -33, "Community centre, Lajpat Nagar", 30, 19),
        (HINDI_WORKSHOP, 8, "सामुदायिक भवन, मयूर विहार", 25, 11),
    ],
    "bengaluru": [
        (TENDER_WORKSHOP, -58, "Reading room, Jayanagar 4th Block", 15, 10),
        (MONTHLY_MEETING, 10, "Reading room, Jayanagar 4th Block", None, 7),
    ],
    "chennai": [(RTI_CLINIC, 16, "Community hall, Adyar", 20, 5)],
    "kolkata": [(ROAD_AUDIT, -6, "Gariahat crossing, south-east corner", 15, 8)],
    "hyderabad": [(BUDGET_READING, 22, "Library hall, Himayatnagar", 25, 4)],
}
CANCELLATION_REASONS = {("pune", 18): "The road is closed for resurfacing. A new date will follow."}
DURATION = timedelta(hours=2)
ATTENDANCE_RATE = 0.8


def seed_events(session: Session) -> None:
    random = Random(1)
    now = get_current_time()
    for slug, schedule in SCHEDULES_BY_SLUG.items():
        chapter_id = get_chapter(session, slug).id
        statement = select(Member).filter_by(chapter_id=chapter_id, status="active")
        members = session.scalars(statement.order_by(Member.id)).all()
        for topic, day_offset, location, max_attendees, rsvp_count in schedule:
            day = get_current_date() + timedelta(days=day_offset)
            starts_at = datetime.combine(day, topic.start_time, IST)
            reason = CANCELLATION_REASONS.get((slug, day_offset))
            event = Event(
                created_at=min(now, starts_at) - timedelta(days=random.randint(4, 14)),
                chapter_id=chapter_id,
                title=topic.title,
                description=topic.description,
                location=location,
                starts_at=starts_at,
                ends_at=starts_at + DURATION,
                max_attendees=max_attendees,
                # seed_members gives the Coordinator role to each chapter's first member.
                organizer_member_id=members[0].id,
                cancelled_at=now if reason else None,
                cancellation_reason=reason,
                # Starting the demo sends no mail.
                reminded_at=now if day_offset <= 0 else None,
            )
            session.add(event)
            session.flush()
            add_rsvps(session, event, random.sample(members, rsvp_count), random)
    seed_pune_extras(session)


def seed_pune_extras(session: Session) -> None:
    """Add a weekly series with RSVPs by phone, a draft of two days and a past event."""
    today = get_current_date()

    def add_event(topic: Topic, day_offset: int, **fields: object) -> Event:
        request = EventCreateRequest.model_validate(
            {
                "title": topic.title,
                "description": topic.description,
                "date": today + timedelta(days=day_offset),
                "time": topic.start_time,
                "end_time": (datetime.combine(today, topic.start_time) + DURATION).time(),
                "location": "Library hall, Kothrud",
                **fields,
            }
        )
        return create_event(session, chapter_id=get_chapter(session, "pune").id, request=request)

    help_desk = add_event(
        HELP_DESK,
        9,
        recurrence="weekly",
        occurrence_count=12,
        max_attendees=10,
        link_url="https://www.openstreetmap.org/search?query=Kothrud",
    )
    for index, (name, status) in enumerate(PHONE_RSVPS):
        phone = f"+9111555001{90 + index}"
        session.add(Rsvp(event_id=help_desk.id, status=status, name=name, phone=phone))
    add_event(TENDER_WORKSHOP, 40, end_date=today + timedelta(days=41), is_draft=True)
    past_clinic = add_event(RTI_CLINIC, -200, is_past_confirmed=True)
    past_clinic.headcount = 45
    past_clinic.outcome_note = "We drafted 18 applications, most of them about water supply."


def add_rsvps(session: Session, event: Event, members: list[Member], random: Random) -> None:
    has_ended = event.ends_at < get_current_time()
    for index, member in enumerate(members):
        has_seat = event.max_attendees is None or index < event.max_attendees
        session.add(
            Rsvp(
                created_at=event.created_at + timedelta(hours=2 * index + 1),
                event_id=event.id,
                status="confirmed" if has_seat else "waitlisted",
                name=member.name,
                email=member.email,
                member_id=member.id,
                has_attended=has_ended and random.random() < ATTENDANCE_RATE and has_seat,
            )
        )
