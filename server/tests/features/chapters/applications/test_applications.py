from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.chapters.privacy import purge_applications
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.notifications import Notification
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from tests.support.chapter_factories import build_chapter_body
from tests.support.factories import list_records

ADMIN_PATH = "/api/admin/chapter-applications"
FORM = {
    "name": "Tara Negi",
    "email": "tara@example.org",
    "phone": "011 5550 0151",
    "city": "Shimla",
    "state": "Himachal Pradesh",
    "motivation": "Water supply contracts.",
    "has_consented": True,
}


def submit_form(client, **overrides):
    return client.post("/api/chapter-applications", json=FORM | overrides)


def confirm_code(client, code):
    return client.post("/api/chapter-applications/confirm", json={"code": code})


def list_items(client, **params):
    return client.get(ADMIN_PATH, params=params).raise_for_status().json()["data"]["items"]


def approve_application(client, application, **overrides):
    return client.post(
        f"{ADMIN_PATH}/{application.id}/approve", json=build_chapter_body(**overrides)
    )


def decline_application(client, application, reason="Too few volunteers."):
    return client.post(f"{ADMIN_PATH}/{application.id}/decline", json={"reason": reason})


@pytest.fixture
def confirmation_mail(client, deliver_mail):
    submit_form(client).raise_for_status()
    return deliver_mail()[0]


@pytest.fixture
def application(client, database, super_admin, confirmation_mail):
    confirm_code(client, confirmation_mail.code).raise_for_status()
    return list_records(database, ChapterApplication)[0]


def test_unconfirmed_application_is_not_listed(super_admin_client, confirmation_mail):
    assert list_items(super_admin_client) == []


@pytest.mark.parametrize("field", ["name", "city", "motivation"])
def test_confirmation_mail_holds_no_typed_text(confirmation_mail, field):
    assert FORM[field] not in confirmation_mail.text + confirmation_mail.html


def test_repeated_submission_sends_one_mail_per_cooldown(client, deliver_mail):
    submit_form(client).raise_for_status()
    submit_form(client, email=FORM["email"].upper()).raise_for_status()

    assert len(deliver_mail()) == 1


def test_submission_that_fills_the_honeypot_sends_nothing(client, deliver_mail):
    submit_form(client, website="https://example.org").raise_for_status()

    assert deliver_mail() == []


def test_submission_without_consent_is_rejected(client):
    assert list(submit_form(client, has_consented=False).json()["field_errors"]) == [
        "has_consented"
    ]


def test_confirmed_application_is_listed_as_pending(super_admin_client, application):
    [item] = list_items(super_admin_client, status="pending", search="NEGI shimla")

    assert (item["email"], item["phone"]) == ("tara@example.org", "+911155500151")


def test_confirmation_stores_the_consent(application):
    assert (application.consented_at is not None, application.notice_version) == (
        True,
        NOTICE_VERSION,
    )


def test_confirmation_notifies_super_admins(database, super_admin, application):
    assert len(list_records(database, Notification, account_id=super_admin.id)) == 1


def test_confirmation_code_works_once(client, confirmation_mail, application):
    assert confirm_code(client, confirmation_mail.code).status_code == 400


def test_second_application_for_the_same_city_replaces_the_pending_one(
    client, super_admin_client, application, deliver_mail, time_machine
):
    time_machine.move_to(get_current_time() + timedelta(minutes=6))
    submit_form(client, city="SHIMLA", motivation="Road contracts.").raise_for_status()

    confirm_code(client, deliver_mail()[0].code).raise_for_status()

    assert [item["motivation"] for item in list_items(super_admin_client)] == ["Road contracts."]


def test_approval_publishes_a_chapter_without_the_applicant(
    client, super_admin_client, application
):
    approve_application(super_admin_client, application).raise_for_status()

    chapter = client.get("/api/chapters/shimla").json()["data"]

    assert (chapter["coordinator"], chapter["contact"]) == (None, {"phone": None, "email": None})


def test_approval_mails_the_chapter_link(super_admin_client, application, deliver_mail):
    approve_application(super_admin_client, application).raise_for_status()

    assert "https://civic.example.org/chapters/shimla" in deliver_mail()[0].text


def test_failed_approval_leaves_the_application_pending(super_admin_client, application):
    assert (
        approve_application(super_admin_client, application, name="Mumbai Chapter").status_code
        == 409
    )

    assert list_items(super_admin_client)[0]["status"] == "pending"


def test_refusal_mails_the_reason_as_text(super_admin_client, application, deliver_mail):
    decline_application(super_admin_client, application, "<b>Too early</b>").raise_for_status()

    assert "&lt;b&gt;Too early&lt;/b&gt;" in deliver_mail()[0].html


def test_refusal_requires_a_reason(super_admin_client, application):
    assert decline_application(super_admin_client, application, " ").status_code == 422


@pytest.mark.parametrize("decide_application", [approve_application, decline_application])
class TestDecision:
    def test_second_decision_returns_conflict(
        self, super_admin_client, application, decide_application
    ):
        decide_application(super_admin_client, application)

        assert approve_application(super_admin_client, application, name="Other").status_code == 409

    def test_chapter_admin_is_forbidden(
        self, chapter_admin_client, application, decide_application
    ):
        assert decide_application(chapter_admin_client, application).status_code == 403

    def test_audit_entry_refers_to_the_application_by_id(
        self, database, super_admin_client, application, decide_application
    ):
        decide_application(super_admin_client, application)

        summary = list_records(database, AuditEntry)[-1].summary

        assert summary.endswith(f"chapter application #{application.id}")

    @pytest.mark.parametrize(("elapsed_days", "expected_count"), [(89, 1), (91, 0)])
    def test_application_is_deleted_after_90_days(
        self,
        database,
        settings,
        super_admin_client,
        application,
        decide_application,
        time_machine,
        elapsed_days,
        expected_count,
    ):
        decide_application(super_admin_client, application)
        time_machine.move_to(get_current_time() + timedelta(days=elapsed_days))

        purge_applications(database, settings)

        assert len(list_records(database, ChapterApplication)) == expected_count


def test_retention_job_keeps_a_pending_application(database, settings, application, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=91))

    purge_applications(database, settings)

    assert len(list_records(database, ChapterApplication)) == 1


def test_chapter_admin_cannot_list_applications(chapter_admin_client):
    assert chapter_admin_client.get(ADMIN_PATH).status_code == 403
