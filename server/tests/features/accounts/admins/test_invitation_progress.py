from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from tests.support.admin_requests import ADMINS_URL
from tests.support.community_factories import list_items

pytestmark = pytest.mark.usefixtures("invited_admin")


def get_invited_row(client):
    [admin] = list_items(client, ADMINS_URL, status="pending")
    return admin


def get_state(client):
    return get_invited_row(client)["invitation"]["state"]


def test_invitation_is_queued_before_delivery(super_admin_client):
    assert get_state(super_admin_client) == "queued"


def test_invitation_is_delivered_after_delivery(super_admin_client, deliver_mail):
    deliver_mail()

    assert get_state(super_admin_client) == "delivered"


def test_invitation_is_delayed_in_an_outage(super_admin_client, smtp_server, deliver_mail):
    smtp_server.is_available = False

    deliver_mail()

    assert get_state(super_admin_client) == "delayed"


def test_refusal_shows_on_the_row(super_admin_client, invited_admin, smtp_server, deliver_mail):
    smtp_server.refused_recipients.add(invited_admin.email)

    deliver_mail()

    row = get_invited_row(super_admin_client)
    assert (row["invitation"]["state"], row["is_email_refused"]) == ("refused", True)


def test_invitation_expires_after_seven_days(
    create_client, super_admin, deliver_mail, time_machine
):
    deliver_mail()

    time_machine.move_to(get_current_time() + timedelta(days=7, minutes=1))

    assert get_state(create_client(super_admin)) == "expired"


def test_send_now_ends_the_backoff(super_admin_client, smtp_server, deliver_mail):
    smtp_server.is_available = False
    deliver_mail()
    smtp_server.is_available = True
    message_id = get_invited_row(super_admin_client)["invitation"]["message_id"]

    super_admin_client.post(f"/api/admin/outbox-messages/{message_id}/send-now").raise_for_status()

    assert len(deliver_mail()) == 1
