from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.members import Member
from tests.support.account_factories import NEW_PASSWORD
from tests.support.event_factories import get_admin_event_path
from tests.support.factories import PASSWORD, create_event, create_super_admin, list_records
from tests.support.mailed_forms import EMAIL, post_code


@pytest.fixture
def join_code(client, chapter, submit_form):
    [code] = submit_form(f"/api/chapters/{chapter.slug}/join-requests")
    post_code(client, "/api/join-requests/confirm", code)
    return code


@pytest.fixture
def answer_join_request(database, chapter, chapter_admin_client, join_code):
    def post_answer(action):
        [member] = list_records(database, Member)
        path = f"/api/admin/chapters/{chapter.id}/members/{action}"
        chapter_admin_client.post(path, json={"member_ids": [member.id]}).raise_for_status()

    return post_answer


@pytest.fixture
def event(database, chapter):
    return create_event(database, chapter)


@pytest.fixture
def rsvp_codes(client, event, submit_form, deliver_mail):
    """The codes of a confirmed RSVP, by purpose."""
    [code] = submit_form(f"/api/events/{event.id}/rsvps")
    post_code(client, "/api/rsvps/confirm", code)
    [mail] = deliver_mail()
    return {"rsvp_confirmation": code, "rsvp_cancellation": mail.code}


@pytest.fixture
def cancelled_rsvp_codes(client, rsvp_codes):
    post_code(client, "/api/rsvps/cancel", rsvp_codes["rsvp_cancellation"])
    return rsvp_codes


def test_used_join_link_shows_the_pending_request(client, join_code, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=10))

    preview = post_code(client, "/api/join-requests/preview", join_code)

    assert (preview["submission"], preview["member_status"]) == (None, "pending")


def test_used_join_link_shows_the_approval(client, join_code, answer_join_request):
    answer_join_request("approve")

    assert post_code(client, "/api/join-requests/preview", join_code)["member_status"] == "active"


def test_declining_deletes_the_used_join_code(database, answer_join_request):
    answer_join_request("decline")

    assert list_records(database, VerificationCode) == []


@pytest.mark.parametrize("purpose", ["rsvp_confirmation", "rsvp_cancellation"])
def test_link_shows_the_confirmed_rsvp(client, rsvp_codes, purpose):
    preview = post_code(client, "/api/rsvps/preview", rsvp_codes[purpose], purpose=purpose)

    assert preview["rsvp"] == {"name": "Asha Rao", "status": "confirmed", "position": None}


@pytest.mark.parametrize("purpose", ["rsvp_confirmation", "rsvp_cancellation"])
def test_link_shows_no_rsvp_after_cancellation(client, cancelled_rsvp_codes, purpose):
    code = cancelled_rsvp_codes[purpose]

    preview = post_code(client, "/api/rsvps/preview", code, purpose=purpose)

    assert (preview["rsvp"], preview["submission"]) == (None, None)


def test_codes_of_a_cancelled_rsvp_hold_no_email(database, cancelled_rsvp_codes):
    assert {code.email for code in list_records(database, VerificationCode)} == {""}


def test_link_of_a_cancelled_rsvp_takes_no_seat(client, cancelled_rsvp_codes):
    body = {"code": cancelled_rsvp_codes["rsvp_confirmation"]}

    assert client.post("/api/rsvps/confirm", json=body).status_code == 400


@pytest.mark.parametrize("purpose", ["rsvp_confirmation", "rsvp_cancellation"])
def test_link_of_a_deleted_event_is_invalid(
    client, chapter_admin_client, event, cancelled_rsvp_codes, purpose
):
    chapter_admin_client.delete(get_admin_event_path(event)).raise_for_status()

    body = {"code": cancelled_rsvp_codes[purpose], "purpose": purpose}
    assert client.post("/api/rsvps/preview", json=body).status_code == 400


def test_used_application_link_shows_its_status(client, submit_form):
    [code] = submit_form("/api/chapter-applications")
    post_code(client, "/api/chapter-applications/confirm", code)

    preview = post_code(client, "/api/chapter-applications/preview", code)

    assert preview == {"city": "Satara", "status": "pending", "submission": None}


def test_used_subscription_link_shows_the_subscription(client, submit_form):
    [code] = submit_form("/api/subscriptions")
    post_code(client, "/api/subscriptions/confirm", code)

    preview = post_code(client, "/api/subscriptions/preview", code)

    assert preview == {"email": EMAIL, "is_used": True, "is_subscribed": True}


def test_used_reset_link_has_no_preview(client, database, submit_form):
    create_super_admin(database, email=EMAIL)
    [code] = submit_form("/api/auth/forgot-password")
    post_code(client, "/api/auth/reset-password", code, password=NEW_PASSWORD)

    assert client.post("/api/auth/reset-password/preview", json={"code": code}).status_code == 400


def test_used_email_change_link_shows_the_change(client, super_admin_client, deliver_mail):
    body = {"current_password": PASSWORD, "email": EMAIL}
    super_admin_client.post("/api/auth/change-email", json=body).raise_for_status()
    [code] = [mail.code for mail in deliver_mail() if mail.recipient == EMAIL]
    post_code(client, "/api/auth/confirm-email", code)

    preview = post_code(client, "/api/auth/confirm-email/preview", code)

    assert preview == {"email": EMAIL, "is_confirmed": True}
