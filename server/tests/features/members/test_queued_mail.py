"""What happens to a member's mail when their roster row changes or their email is refused."""

import pytest

from civic_transparency.models.members import Member
from tests.support.community_factories import get_unsubscribe_token, list_items
from tests.support.factories import create_member, list_records
from tests.support.member_factories import (
    confirm_join_mail,
    edit_member,
    get_roster_path,
    list_roster,
    submit_join_form,
)

NEW_EMAIL = "corrected@example.org"


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter)


@pytest.fixture
def broadcasts_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/broadcasts"


@pytest.fixture
def send_broadcast(chapter_admin_client, broadcasts_path):
    def post_broadcast(subject="News"):
        draft = {"audience_type": "members", "subject": subject, "body": "Hello"}
        chapter_admin_client.post(
            broadcasts_path, json=draft | {"idempotency_key": subject}
        ).raise_for_status()

    return post_broadcast


@pytest.fixture
def change_email(chapter_admin_client, chapter):
    return lambda member, email: edit_member(
        chapter_admin_client, chapter, member, email=email, phone="9876543210"
    ).raise_for_status()


@pytest.fixture
def refused_member(member, smtp_server, send_broadcast, deliver_mail):
    smtp_server.refused_recipients.add(member.email)
    send_broadcast("Refused")
    deliver_mail()
    smtp_server.refused_recipients.clear()
    return member


def list_recipients(mails):
    return [mail.recipient for mail in mails]


@pytest.mark.parametrize(("email", "expected_recipients"), [(NEW_EMAIL, [NEW_EMAIL]), (None, [])])
def test_queued_mail_follows_the_changed_email(
    member, send_broadcast, change_email, deliver_mail, email, expected_recipients
):
    send_broadcast()

    change_email(member, email)

    assert list_recipients(deliver_mail()) == expected_recipients


def test_redirected_mail_unsubscribes_the_new_email(
    client, chapter_admin_client, chapter, member, send_broadcast, change_email, deliver_mail
):
    send_broadcast()
    change_email(member, NEW_EMAIL)

    client.post(f"/api/unsubscribe/{get_unsubscribe_token(*deliver_mail())}").raise_for_status()

    assert list_roster(chapter_admin_client, chapter)[0]["has_opted_out"]


def test_queued_welcome_follows_the_changed_email(
    client, chapter_admin_client, database, chapter, change_email, deliver_mail
):
    submit_join_form(client, chapter)
    confirm_join_mail(client, *deliver_mail())
    [member] = list_records(database, Member)
    approval = {"member_ids": [member.id]}
    chapter_admin_client.post(f"{get_roster_path(chapter)}/approve", json=approval)

    change_email(member, NEW_EMAIL)

    assert list_recipients(deliver_mail()) == [NEW_EMAIL]


def test_queued_mail_skips_a_member_made_inactive(
    chapter_admin_client, chapter, member, send_broadcast, deliver_mail
):
    send_broadcast()

    path = f"{get_roster_path(chapter)}/{member.id}/status"
    chapter_admin_client.put(path, json={"status": "inactive"}).raise_for_status()

    assert deliver_mail() == []


@pytest.mark.usefixtures("refused_member")
def test_roster_shows_the_refusal(chapter_admin_client, chapter):
    assert list_roster(chapter_admin_client, chapter)[0]["is_email_refused"]


@pytest.mark.usefixtures("refused_member")
def test_history_counts_the_refusal(chapter_admin_client, broadcasts_path):
    assert list_items(chapter_admin_client, broadcasts_path)[0]["refused_count"] == 1


@pytest.mark.usefixtures("refused_member")
def test_bulk_mail_skips_a_refused_email(database, chapter, send_broadcast, deliver_mail):
    other_member = create_member(database, chapter)

    send_broadcast()

    assert list_recipients(deliver_mail()) == [other_member.email]


def test_bulk_mail_resumes_at_a_corrected_email(
    refused_member, change_email, send_broadcast, deliver_mail
):
    change_email(refused_member, NEW_EMAIL)

    send_broadcast()

    assert list_recipients(deliver_mail()) == [NEW_EMAIL]


def test_bulk_mail_resumes_after_a_link_is_delivered(
    client, refused_member, send_broadcast, deliver_mail
):
    client.post("/api/membership/links", json={"email": refused_member.email}).raise_for_status()
    deliver_mail()

    send_broadcast()

    assert list_recipients(deliver_mail()) == [refused_member.email]
