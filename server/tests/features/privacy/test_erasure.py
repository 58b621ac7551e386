import pytest

from civic_transparency.features.members.identity import get_suppressed_hashes, hash_identities
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from tests.support.event_factories import create_rsvp
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    insert_record,
    list_records,
)
from tests.support.member_factories import (
    PERSONAL_DETAILS,
    confirm_join_mail,
    edit_member,
    get_roster_path,
    leave_chapter,
    list_tables_containing,
    opt_out_member,
    submit_join_form,
)

NAME, EMAIL, PHONE = PERSONAL_DETAILS.values()
SCANNED_VALUES = (*NAME.split(), EMAIL, PHONE.removeprefix("+91"))


@pytest.fixture
def member(chapter_admin_client, client, database, chapter, deliver_mail):
    """An approved member with a row in each table of a chapter that can hold their details."""
    submit_join_form(client, chapter)
    confirm_join_mail(client, *deliver_mail())
    [member] = list_records(database, Member)
    approval = {"member_ids": [member.id]}
    chapter_admin_client.post(f"{get_roster_path(chapter)}/approve", json=approval)
    edit_member(chapter_admin_client, chapter, member, designation=f"Ask {NAME}")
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
    unconfirmed_rsvp = PERSONAL_DETAILS | {"has_consented": True}
    client.post(f"/api/events/{create_event(database, chapter).id}/rsvps", json=unconfirmed_rsvp)
    with database.begin_write() as session:
        content = MailContent(subject="News")
        enqueue_bulk_mail(session, recipients=[EMAIL], content=content, chapter_id=chapter.id)
    return member


@pytest.fixture
def remove_member(chapter_admin_client, chapter):
    def send_removal(member, **params):
        chapter_admin_client.delete(f"{get_roster_path(chapter)}/{member.id}", params=params)

    return send_removal


def is_suppressed(database, chapter, *, email):
    identity_hashes = hash_identities(chapter.suppression_salt, name=NAME, email=email, phone=PHONE)
    with database.begin_read() as session:
        return identity_hashes <= get_suppressed_hashes(session, chapter_id=chapter.id)


@pytest.mark.usefixtures("member")
def test_scan_finds_the_details_before_erasure(database):
    assert list_tables_containing(database, *SCANNED_VALUES) >= {
        "chapter_applications",
        "community_posts",
        "contact_messages",
        "mail_preferences",
        "members",
        "outbox_messages",
        "rsvps",
        "verification_codes",
    }


def test_no_table_holds_the_details_after_leaving(client, database, member):
    leave_chapter(client, database, member)

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


def test_no_table_holds_the_details_after_removal(database, member, remove_member):
    remove_member(member)

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


@pytest.mark.parametrize("new_email", ["new@example.org", None])
def test_removal_erases_the_records_of_an_earlier_address(
    chapter_admin_client, database, chapter, member, remove_member, new_email
):
    edit_member(chapter_admin_client, chapter, member, email=new_email)

    remove_member(member)

    assert list_tables_containing(database, *SCANNED_VALUES, "new@example.org") == set()


def test_removal_keeps_the_records_of_an_address_that_another_member_now_has(
    chapter_admin_client, database, chapter, member, remove_member
):
    edit_member(chapter_admin_client, chapter, member, email=None)
    create_member(database, chapter, email=EMAIL)

    remove_member(member)

    assert len(list_records(database, ContactMessage, email=EMAIL)) == 1


def test_removal_keeps_the_queued_mail_of_the_member_who_now_has_its_rsvp_address(
    chapter_admin_client, client, database, chapter, remove_member, deliver_mail
):
    member = create_member(database, chapter, **PERSONAL_DETAILS)
    create_rsvp(database, create_event(database, chapter), email=EMAIL, member_id=member.id)
    edit_member(chapter_admin_client, chapter, member, email=None)
    create_member(database, chapter, email=EMAIL)
    client.post("/api/membership/links", json={"email": EMAIL})

    remove_member(member)

    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]


def test_removal_keeps_a_membership_of_another_chapter(
    client, database, other_chapter, member, remove_member
):
    code = create_membership_secret(database, create_member(database, other_chapter, email=EMAIL))

    remove_member(member)

    assert client.post("/api/membership/view", json={"code": code}).status_code == 200


def test_erasure_keeps_anonymous_rows_for_counts(database, member, remove_member):
    remove_member(member)

    [erased_member] = list_records(database, Member)
    assert erased_member.joined_at is not None
    assert len(list_records(database, Rsvp)) == 1


def test_leaving_sets_a_suppression(client, database, chapter, member):
    leave_chapter(client, database, member)

    assert is_suppressed(database, chapter, email=EMAIL)


def test_removal_sets_no_suppression(database, chapter, member, remove_member):
    remove_member(member)

    assert not is_suppressed(database, chapter, email=EMAIL)


def test_removal_after_an_opt_out_sets_a_suppression(database, chapter, member, remove_member):
    opt_out_member(database, member)

    remove_member(member)

    assert is_suppressed(database, chapter, email=EMAIL)


def test_erasure_on_request_suppresses_a_member_without_address(database, chapter, remove_member):
    member = create_member(database, chapter, name=NAME, email=None, phone=PHONE)

    remove_member(member, has_left=True)

    assert is_suppressed(database, chapter, email=None)


def test_joining_again_clears_the_suppression(client, database, chapter, member, deliver_mail):
    leave_chapter(client, database, member)

    submit_join_form(client, chapter)
    confirm_join_mail(client, *deliver_mail())

    with database.begin_read() as session:
        assert get_suppressed_hashes(session, chapter_id=chapter.id) == set()


def test_download_holds_rsvps_posts_and_messages(client, database, member):
    code = create_membership_secret(database, member)

    data = client.post("/api/membership/data", json={"code": code}).json()["data"]

    assert (data["rsvps"][0]["event_title"], data["posts"][0]["body"]) == ("Budget reading", PHONE)
    assert data["contact_messages"][0]["subject"] == "Hi"


@pytest.mark.usefixtures("member")
def test_export_of_a_member_without_address_holds_only_their_own_rsvps(
    chapter_admin_client, database, chapter
):
    member = create_member(database, chapter, email=None, phone="+911155500101")
    event_id = create_event(database, chapter).id
    insert_record(database, Rsvp(event_id=event_id, status="confirmed", name="Visitor"))
    insert_record(
        database, Rsvp(event_id=event_id, status="confirmed", name="Asha", member_id=member.id)
    )

    response = chapter_admin_client.get(f"{get_roster_path(chapter)}/{member.id}/data")

    assert [rsvp["name"] for rsvp in response.json()["data"]["rsvps"]] == ["Asha"]
