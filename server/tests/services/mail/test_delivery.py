from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.models.mail import OutboxBody, OutboxMessage
from civic_transparency.services.codes.verification import create_code, get_valid_code
from civic_transparency.services.mail.content import MailContent, MailLink
from civic_transparency.services.mail.delivery import deliver_due_mail
from civic_transparency.services.mail.outbox import (
    enqueue_mail,
    get_mail_receipt,
)
from tests.support.factories import list_records
from tests.support.mail_factories import (
    LINK_KIND,
    enqueue_message,
    enqueue_newsletter,
)


def is_mail_delayed(database):
    with database.begin_read() as session:
        return get_mail_receipt(session).is_mail_delayed


def test_message_has_a_text_part(database, deliver_mail):
    enqueue_message(database)

    [mail] = deliver_mail()

    assert "Namaste" in mail.text


def test_message_has_an_html_part(database, deliver_mail):
    enqueue_message(database)

    [mail] = deliver_mail()

    assert "Namaste</p>" in mail.html


def test_body_is_deleted_after_delivery(database, deliver_mail):
    enqueue_message(database)

    deliver_mail()

    assert list_records(database, OutboxBody) == []


def test_message_arrives_once_after_a_restart_during_an_outage(
    database, settings, smtp_server, deliver_mail, time_machine
):
    smtp_server.is_available = False
    enqueue_message(database)
    deliver_mail()
    smtp_server.is_available = True

    for _ in range(2):
        time_machine.move_to(get_current_time() + timedelta(hours=1))
        deliver_due_mail(Database(settings.sqlalchemy_url), settings)

    assert len(smtp_server.received) == 1


def test_message_fails_after_three_days(database, smtp_server, deliver_mail, time_machine):
    smtp_server.is_available = False
    enqueue_message(database)
    deliver_mail()

    time_machine.move_to(get_current_time() + timedelta(days=3))
    deliver_mail()

    assert list_records(database, OutboxMessage)[0].status == "failed"


def test_refused_recipient_does_not_block_other_mail(database, smtp_server, deliver_mail):
    smtp_server.refused_recipients.add("gone@example.org")
    enqueue_message(database, "gone@example.org")
    enqueue_message(database, "asha@example.org")

    assert [mail.recipient for mail in deliver_mail()] == ["asha@example.org"]


def test_server_failure_is_reported_as_delay(database, smtp_server, deliver_mail):
    smtp_server.is_available = False
    enqueue_message(database)

    deliver_mail()

    assert is_mail_delayed(database)


def test_refused_recipient_is_not_reported_as_delay(database, smtp_server, deliver_mail):
    smtp_server.refused_recipients.add("gone@example.org")
    enqueue_message(database, "gone@example.org")

    deliver_mail()

    assert not is_mail_delayed(database)


def test_link_precedes_bulk_mail(database, deliver_mail):
    enqueue_newsletter(database, 3)
    enqueue_message(database, "admin@example.org")

    assert deliver_mail()[0].recipient == "admin@example.org"


def test_bulk_mail_is_limited_per_minute(database, settings, deliver_mail):
    settings.bulk_mails_per_minute = 2
    enqueue_newsletter(database, 3)

    assert len(deliver_mail()) == 2


def test_concurrent_workers_deliver_each_message_once(database, settings, smtp_server):
    enqueue_newsletter(database, 30)
    workers = [Database(settings.sqlalchemy_url) for _ in range(3)]

    with ThreadPoolExecutor(3) as executor:
        list(executor.map(deliver_due_mail, workers, [settings] * 3))

    assert len(smtp_server.received) == 30


def test_link_delivered_after_its_lifetime_is_valid(database, deliver_mail, time_machine):
    content = MailContent(subject="Reset", links=[MailLink(label="Go", path="/x", has_code=True)])
    with database.begin_write() as session:
        code = create_code(session, purpose="password_reset", email="asha@example.org")
        enqueue_mail(session, LINK_KIND, recipient=code.email, content=content, code=code)
    time_machine.move_to(get_current_time() + timedelta(days=1))

    [mail] = deliver_mail()

    with database.begin_read() as session:
        assert get_valid_code(session, purpose="password_reset", secret=mail.code).id == code.id


@pytest.mark.parametrize("text", ["A\r\nBcc: x@example.org", "=?utf-8?q?A=0ABcc:_x@example.org?="])
def test_line_break_in_subject_adds_no_header(database, deliver_mail, text):
    enqueue_message(database, content=MailContent(subject=text))

    assert deliver_mail()[0].message["Bcc"] is None


def test_markup_stays_text_in_html_part(database, deliver_mail):
    markup = "<b>Asha</b>"
    enqueue_message(
        database, content=MailContent(subject=markup, paragraphs=[markup], markdown=markup)
    )

    assert markup not in deliver_mail()[0].html
