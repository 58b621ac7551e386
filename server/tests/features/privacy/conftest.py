import pytest

from civic_transparency.models.chapters import Chapter, ChapterApplication
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from civic_transparency.models.mail import RefusedEmail
from civic_transparency.models.members import Member
from civic_transparency.services.mail.content import MailContent
from tests.support.event_factories import build_rsvp_body
from tests.support.factories import (
    create_event,
    insert_record,
    list_records,
)
from tests.support.mail_factories import enqueue_announcement
from tests.support.member_factories import (
    EMAIL,
    NAME,
    PERSONAL_DETAILS,
    PHONE,
    confirm_join_mail,
    edit_member,
    get_roster_path,
    submit_join_form,
)
from tests.support.rti_factories import create_rti_request


@pytest.fixture
def member(chapter_admin_client, client, database, chapter, deliver_mail):
    """An approved member with a row in each table of a chapter that can hold their details."""
    submit_join_form(client, chapter).raise_for_status()
    confirm_join_mail(client, *deliver_mail()).raise_for_status()
    [member] = list_records(database, Member)
    approval = {"member_ids": [member.id]}
    chapter_admin_client.post(
        f"{get_roster_path(chapter)}/approve", json=approval
    ).raise_for_status()
    edit_member(
        chapter_admin_client, chapter, member, designation=f"Ask {NAME}", tags=[f"Team of {NAME}"]
    ).raise_for_status()
    event = create_event(database, chapter, organizer_member_id=member.id)
    for record in (
        Rsvp(event_id=event.id, status="confirmed", name=NAME, email=EMAIL),
        CommunityPost(chapter_id=chapter.id, member_id=member.id, display_name=NAME, body=PHONE),
        ContactMessage(chapter_id=chapter.id, name=NAME, email=EMAIL, subject="Hi", message=PHONE),
        ChapterApplication(
            **PERSONAL_DETAILS,
            chapter_id=chapter.id,
            status="approved",
            city="Nashik",
            state="Maharashtra",
            motivation="",
        ),
    ):
        insert_record(database, record)
    create_rti_request(database, chapter, applicant_name=NAME, applicant_email=EMAIL)
    unconfirmed_rsvp = PERSONAL_DETAILS | {"has_consented": True}
    client.post(
        f"/api/events/{create_event(database, chapter).id}/rsvps", json=unconfirmed_rsvp
    ).raise_for_status()
    with database.begin_write() as session:
        content = MailContent(subject="News")
        enqueue_announcement(session, recipients=[EMAIL], content=content, chapter_id=chapter.id)
        session.add(RefusedEmail(email=EMAIL))
        listed_chapter = session.get_one(Chapter, chapter.id)
        listed_chapter.coordinator, listed_chapter.contact_email = NAME, EMAIL
        listed_chapter.contact_phone = PHONE
    # The queued mail to this visitor has the chapter's contact email as its Reply-To.
    visitor_form = build_rsvp_body(email="visitor@example.org")
    client.post(f"/api/events/{event.id}/rsvps", json=visitor_form).raise_for_status()
    return member
