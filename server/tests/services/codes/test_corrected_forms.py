from dataclasses import dataclass
from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.account_factories import NEW_PASSWORD
from tests.support.factories import create_event, create_member, create_super_admin, list_records
from tests.support.mailed_forms import EMAIL, build_form_body, post_code


@dataclass
class Form:
    path: str
    link_path: str
    model: type


@pytest.fixture(params=["join", "rsvp", "application"])
def form(request, database, chapter):
    event = create_event(database, chapter)
    return {
        "join": Form(f"/api/chapters/{chapter.slug}/join-requests", "/api/join-requests", Member),
        "rsvp": Form(f"/api/events/{event.id}/rsvps", "/api/rsvps", Rsvp),
        "application": Form(
            "/api/chapter-applications", "/api/chapter-applications", ChapterApplication
        ),
    }[request.param]


def preview_submission(client, form, code):
    preview = post_code(client, f"{form.link_path}/preview", code, purpose="rsvp_confirmation")
    return preview["submission"]


@pytest.mark.parametrize("link_index", [0, 1])
def test_either_link_stores_the_latest_values(client, database, form, submit_form, link_index):
    codes = submit_form(form.path, name="Ahsa") + submit_form(form.path, name="Asha")

    post_code(client, f"{form.link_path}/confirm", codes[link_index])

    assert [record.name for record in list_records(database, form.model)] == ["Asha"]


def test_preview_shows_the_latest_values(client, form, submit_form):
    [code] = submit_form(form.path, name="Asha")
    submit_form(form.path, name="Ahsa")
    submit_form(form.path, name="Asha")

    assert preview_submission(client, form, code)["name"] == "Asha"


def test_values_that_the_page_did_not_show_are_refused(client, form, submit_form):
    [code] = submit_form(form.path)
    body = {"code": code, "submission_id": preview_submission(client, form, code)["id"]}
    submit_form(form.path, name="Someone else")

    assert client.post(f"{form.link_path}/confirm", json=body).status_code == 409


def test_submission_from_another_email_is_no_correction(client, form, submit_form):
    [code] = submit_form(form.path)
    submit_form(form.path, name="Ravi Nair", email="ravi@example.org")

    assert preview_submission(client, form, code)["name"] == "Asha Rao"


def test_confirmation_deletes_every_payload(client, database, form, submit_form):
    codes = submit_form(form.path, name="Ahsa") + submit_form(form.path, name="Asha")

    post_code(client, f"{form.link_path}/confirm", codes[0])

    assert not any(code.payload for code in list_records(database, VerificationCode))


@pytest.mark.parametrize(("elapsed_minutes", "expected_count"), [(4, 0), (6, 1)])
def test_identical_submission_is_mailed_only_after_the_cooldown(
    form, submit_form, time_machine, elapsed_minutes, expected_count
):
    time_machine.move_to(get_current_time())
    submit_form(form.path)
    time_machine.shift(timedelta(minutes=elapsed_minutes))

    assert len(submit_form(form.path)) == expected_count


def test_subscribe_mails_again_once_the_link_is_used(client, submit_form):
    [code] = submit_form("/api/subscriptions")
    post_code(client, "/api/subscriptions/confirm", code)

    assert len(submit_form("/api/subscriptions")) == 1


def test_forgot_password_mails_again_once_the_link_is_used(
    client, database, submit_form, deliver_mail
):
    create_super_admin(database, email=EMAIL)
    [code] = submit_form("/api/auth/forgot-password")
    post_code(client, "/api/auth/reset-password", code, password=NEW_PASSWORD)
    deliver_mail()

    assert len(submit_form("/api/auth/forgot-password")) == 1


def test_membership_link_is_mailed_once_the_member_is_added(database, chapter, submit_form):
    submit_form("/api/membership/links")
    create_member(database, chapter, email=EMAIL)

    assert len(submit_form("/api/membership/links")) == 1


@pytest.mark.parametrize("email", [EMAIL, "unknown@example.org"])
@pytest.mark.parametrize(
    "path",
    [
        "/api/membership/links",
        "/api/auth/forgot-password",
        "/api/subscriptions",
        "/api/chapters/nashik/join-requests",
    ],
)
def test_sixth_submission_is_refused_for_any_email(client, database, chapter, path, email):
    create_member(database, chapter, email=EMAIL)
    create_super_admin(database, email=EMAIL)

    responses = [client.post(path, json=build_form_body(email=email)) for _ in range(6)]

    assert [response.status_code for response in responses] == [200] * 5 + [429]


def test_one_email_gets_at_most_thirty_mails_a_day(client, deliver_mail, time_machine):
    time_machine.move_to(get_current_time())
    for index in range(40):
        client.post("/api/chapter-applications", json=build_form_body(motivation=f"Try {index}"))
        time_machine.shift(timedelta(minutes=3))

    assert len(deliver_mail()) == 30
