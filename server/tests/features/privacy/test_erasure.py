import pytest

from civic_transparency.features.members.identity import get_suppressed_hashes, hash_identities
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.event_factories import create_rsvp
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)
from tests.support.member_factories import (
    EMAIL,
    NAME,
    PERSONAL_DETAILS,
    PHONE,
    SCANNED_VALUES,
    confirm_join_mail,
    edit_member,
    leave_chapter,
    list_tables_containing,
    opt_out_member,
    remove_member,
    submit_join_form,
)


def is_suppressed(database, chapter, *, email):
    identity_hashes = hash_identities(chapter.suppression_salt, name=NAME, email=email, phone=PHONE)
    with database.begin_read() as session:
        return identity_hashes <= get_suppressed_hashes(session, chapter_id=chapter.id)


def test_no_table_holds_the_details_after_leaving(client, database, member):
    leave_chapter(client, database, member)

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


def test_no_table_holds_the_details_after_removal(chapter_admin_client, database, member):
    remove_member(chapter_admin_client, member)

    assert list_tables_containing(database, *SCANNED_VALUES) == set()


@pytest.mark.parametrize("new_email", ["new@example.org", None])
def test_removal_erases_the_records_of_a_previous_email(
    chapter_admin_client, database, chapter, member, new_email
):
    edit_member(chapter_admin_client, chapter, member, email=new_email).raise_for_status()

    remove_member(chapter_admin_client, member)

    assert list_tables_containing(database, *SCANNED_VALUES, "new@example.org") == set()


def test_removal_keeps_the_records_of_an_email_that_another_member_now_has(
    chapter_admin_client, database, chapter, member
):
    edit_member(chapter_admin_client, chapter, member, email=None).raise_for_status()
    create_member(database, chapter, email=EMAIL)

    remove_member(chapter_admin_client, member)

    assert len(list_records(database, ContactMessage, email=EMAIL)) == 1


def test_removal_keeps_the_queued_mail_of_the_member_who_now_has_its_rsvp_email(
    chapter_admin_client, client, database, chapter, deliver_mail
):
    member = create_member(database, chapter, **PERSONAL_DETAILS)
    create_rsvp(database, create_event(database, chapter), email=EMAIL, member_id=member.id)
    edit_member(chapter_admin_client, chapter, member, email=None).raise_for_status()
    create_member(database, chapter, email=EMAIL)
    client.post("/api/membership/links", json={"email": EMAIL}).raise_for_status()

    remove_member(chapter_admin_client, member)

    assert [mail.recipient for mail in deliver_mail()] == [EMAIL]


def test_removal_keeps_a_membership_of_another_chapter(
    chapter_admin_client, client, database, other_chapter, member
):
    code = create_membership_secret(database, create_member(database, other_chapter, email=EMAIL))

    remove_member(chapter_admin_client, member)

    assert client.post("/api/membership/view", json={"code": code}).status_code == 200


def test_erasure_keeps_anonymous_rows_for_counts(chapter_admin_client, database, member):
    remove_member(chapter_admin_client, member)

    [erased_member] = list_records(database, Member)
    assert erased_member.status == "erased"
    assert len(list_records(database, Rsvp)) == 1


def test_leaving_sets_a_suppression(client, database, chapter, member):
    leave_chapter(client, database, member)

    assert is_suppressed(database, chapter, email=EMAIL)


def test_removal_sets_no_suppression(chapter_admin_client, database, chapter, member):
    remove_member(chapter_admin_client, member)

    assert not is_suppressed(database, chapter, email=EMAIL)


def test_removal_after_an_opt_out_sets_a_suppression(
    chapter_admin_client, database, chapter, member
):
    opt_out_member(database, member)

    remove_member(chapter_admin_client, member)

    assert is_suppressed(database, chapter, email=EMAIL)


def test_erasure_on_request_suppresses_a_member_without_email(
    chapter_admin_client, database, chapter
):
    member = create_member(database, chapter, name=NAME, email=None, phone=PHONE)

    remove_member(chapter_admin_client, member, has_left=True)

    assert is_suppressed(database, chapter, email=None)


def test_joining_again_clears_the_suppression(client, database, chapter, member, deliver_mail):
    leave_chapter(client, database, member)

    submit_join_form(client, chapter).raise_for_status()
    confirm_join_mail(client, deliver_mail()[-1]).raise_for_status()

    with database.begin_read() as session:
        assert get_suppressed_hashes(session, chapter_id=chapter.id) == set()


def test_leaving_repeated_after_a_lost_response_succeeds(client, database, member):
    body = {"code": create_membership_secret(database, member)}
    headers = {"Idempotency-Key": "0123456789abcdef"}
    client.post("/api/membership/leave", json=body, headers=headers).raise_for_status()

    response = client.post("/api/membership/leave", json=body, headers=headers)

    assert response.status_code == 200
