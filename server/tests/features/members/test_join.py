from datetime import timedelta

import pytest
import time_machine

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.notifications import Notification
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from tests.support.event_factories import create_rsvp, get_admin_event_path
from tests.support.factories import (
    create_chapter,
    create_event,
    create_member,
    insert_record,
    list_records,
)
from tests.support.member_factories import (
    PERSONAL_DETAILS,
    confirm_join_mail,
    get_roster_path,
    list_roster,
    list_roster_names,
    submit_join_form,
)


@pytest.fixture
def confirmation_mail(client, chapter, deliver_mail):
    submit_join_form(client, chapter).raise_for_status()
    [mail] = deliver_mail()
    return mail


@pytest.fixture
def pending_member(client, database, confirmation_mail):
    confirm_join_mail(client, confirmation_mail).raise_for_status()
    [member] = list_records(database, Member)
    return member


@pytest.fixture
def answer_requests(chapter_admin_client, chapter):
    def send_answer(answer, *members):
        body = {"member_ids": [member.id for member in members]}
        return chapter_admin_client.post(f"{get_roster_path(chapter)}/{answer}", json=body)

    return send_answer


def travel_past_cooldown(settings):
    cooldown = timedelta(seconds=settings.form_mail_cooldown_seconds + 1)
    return time_machine.travel(get_current_time() + cooldown)


@pytest.mark.usefixtures("confirmation_mail")
def test_unconfirmed_request_creates_no_member(database):
    assert list_records(database, Member) == []


def test_confirmation_mail_holds_no_typed_text(confirmation_mail):
    assert "Zarina" not in confirmation_mail.text + confirmation_mail.html


@pytest.mark.usefixtures("pending_member")
def test_confirmed_request_is_pending_with_the_default_role(chapter_admin_client, chapter):
    [row] = list_roster(chapter_admin_client, chapter)

    assert row.items() >= (PERSONAL_DETAILS | {"status": "pending", "role": "Member"}).items()


def test_confirmed_request_stores_the_consent(pending_member):
    assert pending_member.consented_at <= pending_member.requested_at
    assert pending_member.notice_version == NOTICE_VERSION


@pytest.mark.usefixtures("super_admin", "chapter_admin", "pending_member")
def test_confirmation_notifies_only_the_chapter_admin(database, chapter_admin):
    assert [row.account_id for row in list_records(database, Notification)] == [chapter_admin.id]


@pytest.mark.usefixtures("super_admin", "pending_member")
def test_confirmation_notifies_the_super_admin_of_a_chapter_without_admins(database, super_admin):
    assert [row.account_id for row in list_records(database, Notification)] == [super_admin.id]


@pytest.mark.usefixtures("pending_member")
def test_used_link_is_refused(client, confirmation_mail):
    assert confirm_join_mail(client, confirmation_mail).status_code == 400


def test_request_without_consent_is_refused(client, chapter):
    assert submit_join_form(client, chapter, has_consented=False).status_code == 422


def test_filled_honeypot_sends_no_mail(client, chapter, deliver_mail):
    submit_join_form(client, chapter, website="filled").raise_for_status()

    assert deliver_mail() == []


def test_inactive_chapter_takes_no_request(client, database):
    assert submit_join_form(client, create_chapter(database, is_active=False)).status_code == 404


def test_chapter_made_inactive_takes_no_confirmation(client, database, chapter, confirmation_mail):
    with database.begin_write() as session:
        session.get_one(Chapter, chapter.id).is_active = False

    assert confirm_join_mail(client, confirmation_mail).status_code == 409


@pytest.mark.usefixtures("confirmation_mail")
def test_repeated_form_sends_no_mail_within_the_cooldown(client, chapter, deliver_mail):
    submit_join_form(client, chapter, email="ZQ@Example.org").raise_for_status()

    assert deliver_mail() == []


def test_response_does_not_reveal_whether_an_address_is_listed(client, database, chapter):
    create_member(database, chapter, email="listed@example.org")
    emails = ["new@example.org", "LISTED@example.org", "new@example.org"]

    responses = [submit_join_form(client, chapter, email=email) for email in emails]

    assert len({(response.status_code, response.text) for response in responses}) == 1


def test_submission_in_another_case_corrects_the_first(
    client, database, chapter, confirmation_mail
):
    submit_join_form(
        client, chapter, name="Imran Qureshi", email="ZQ@Example.org"
    ).raise_for_status()

    confirm_join_mail(client, confirmation_mail).raise_for_status()

    assert [member.name for member in list_records(database, Member)] == ["Imran Qureshi"]


def test_confirmation_reports_a_member_who_was_added_meanwhile(
    client, database, chapter, confirmation_mail
):
    create_member(database, chapter, email=confirmation_mail.recipient)

    response = confirm_join_mail(client, confirmation_mail)

    assert response.json()["data"]["is_already_listed"]


def test_confirmation_mail_says_how_to_add_a_second_person(confirmation_mail):
    assert "an organiser can add them without one" in confirmation_mail.text


def test_listed_address_is_mailed_how_to_add_a_second_person(
    client, database, chapter, deliver_mail
):
    create_member(database, chapter, email=PERSONAL_DETAILS["email"])

    submit_join_form(client, chapter).raise_for_status()

    [mail] = deliver_mail()
    assert "an organiser can add them without one" in mail.text


@pytest.mark.usefixtures("pending_member")
def test_request_that_matches_a_member_without_address_is_flagged(
    chapter_admin_client, database, chapter
):
    create_member(database, chapter, **PERSONAL_DETAILS | {"email": None})

    rows = list_roster(chapter_admin_client, chapter)

    assert {row["status"]: row["is_possible_duplicate"] for row in rows} == {
        "active": False,
        "pending": True,
    }


def test_approval_raises_the_public_count(client, chapter, pending_member, answer_requests):
    path = f"/api/chapters/{chapter.slug}"
    previous_count = client.get(path).json()["data"]["members"]

    answer_requests("approve", pending_member).raise_for_status()

    assert (previous_count, client.get(path).json()["data"]["members"]) == (0, 1)


def test_welcome_mail_opens_the_membership_page(
    client, pending_member, answer_requests, deliver_mail
):
    answer_requests("approve", pending_member).raise_for_status()

    [mail] = deliver_mail()
    response = client.post("/api/membership/view", json={"code": mail.code})
    assert (mail.subject, response.status_code) == ("Welcome to Nashik Chapter", 200)


def test_repeated_approval_sends_one_welcome_mail(pending_member, answer_requests, deliver_mail):
    answer_requests("approve", pending_member).raise_for_status()

    answer_requests("approve", pending_member).raise_for_status()

    assert len(deliver_mail()) == 1


def test_several_requests_are_approved_at_once(database, chapter, pending_member, answer_requests):
    second_member = create_member(
        database, chapter, status="pending", email=None, phone="+911155500101"
    )

    response = answer_requests("approve", pending_member, second_member)

    assert response.json()["data"]["approved_count"] == 2


def test_decline_skips_a_member_who_is_already_active(
    chapter_admin_client, database, chapter, pending_member, answer_requests
):
    answer_requests("decline", pending_member, create_member(database, chapter)).raise_for_status()

    assert list_roster_names(chapter_admin_client, chapter) == ["Asha Rao"]


def test_declined_request_keeps_only_its_dates(database, pending_member, answer_requests):
    answer_requests("decline", pending_member).raise_for_status()

    [member] = list_records(database, Member)
    assert (member.name, member.email, member.phone, member.joined_at) == ("", None, None, None)
    assert member.answered_at >= member.requested_at


def test_declined_applicant_keeps_their_rsvp(database, chapter, pending_member, answer_requests):
    event_id = create_event(database, chapter).id
    email = pending_member.email
    insert_record(database, Rsvp(event_id=event_id, status="confirmed", name="Z", email=email))

    answer_requests("decline", pending_member).raise_for_status()

    assert len(list_records(database, Rsvp, status="confirmed", email=email)) == 1


def test_attendance_of_declined_applicant_counts_for_their_later_membership(
    chapter_admin_client, database, chapter, pending_member, answer_requests
):
    event = create_event(database, chapter, starts_at=get_current_time())
    rsvp = create_rsvp(database, event, email=pending_member.email, member_id=pending_member.id)
    answer_requests("decline", pending_member).raise_for_status()
    create_member(database, chapter, email=pending_member.email)

    path = f"{get_admin_event_path(event)}/attendees/{rsvp.id}/attendance"
    chapter_admin_client.put(path, json={"has_attended": True}).raise_for_status()

    has_activity = {row.status: bool(row.last_active) for row in list_records(database, Member)}
    assert has_activity == {"erased": False, "active": True}
