import re
import threading
from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.services.codes.verification import create_code, get_valid_code
from civic_transparency.services.mail import smtp
from civic_transparency.services.mail.content import MailContent, MailLink
from civic_transparency.services.mail.delivery import deliver_due_mail
from civic_transparency.services.mail.outbox import enqueue_mail
from tests.support.mail_factories import LINK_KIND, enqueue_message, enqueue_newsletter
from tests.support.server_process import wait_until


def test_one_connection_carries_all_messages_past_a_refusal(database, provider, run_delivery):
    provider.update_state(replies={"reader1@example.org": "550 5.1.1 No such user"})
    enqueue_newsletter(database, 5)

    run_delivery()

    state = provider.get_state()
    assert (len(state["received"]), state["connection_count"]) == (4, 1)


def test_connection_ends_with_quit(database, provider, run_delivery):
    enqueue_message(database)

    run_delivery()

    assert provider.get_state()["quit_count"] == 1


def test_idle_connection_carries_a_later_message(database, settings, provider):
    stop_event = threading.Event()
    enqueue_message(database)

    with ThreadPoolExecutor(1) as executor:
        executor.submit(deliver_due_mail, database, settings, stop_event)
        wait_until(provider.list_received)
        enqueue_message(database)
        wait_until(lambda: len(provider.list_received()) == 2)
        stop_event.set()

    assert provider.get_state()["connection_count"] == 1


def test_four_workers_connect_three_times_in_the_first_30_seconds_of_an_outage(
    database, settings, provider, time_machine
):
    provider.update_state(replies={"MAIL": "421 4.3.2 Try again later"})
    enqueue_newsletter(database, 300)
    workers = [Database(settings.sqlalchemy_url) for _ in range(4)]
    start_time = get_current_time()

    with ThreadPoolExecutor(4) as executor:
        for second in range(31):
            time_machine.move_to(start_time + timedelta(seconds=second), tick=False)
            list(executor.map(deliver_due_mail, workers, [settings] * 4))

    assert provider.get_state()["connection_count"] == 3


def test_reply_to_data_may_take_longer_than_other_replies(
    database, settings, provider, run_delivery
):
    settings.smtp_timeout_seconds = 2
    provider.update_state(data_delay_ms=2500)
    enqueue_message(database)
    run_delivery()

    run_delivery(hours=1)

    assert len(provider.list_received()) == 1


def test_both_links_of_a_duplicate_work(database, provider, run_delivery, monkeypatch):
    content = MailContent(subject="Reset", links=[MailLink(label="Go", path="/x", has_code=True)])
    with database.begin_write() as session:
        code = create_code(session, purpose="password_reset", email="asha@example.org")
        enqueue_mail(session, LINK_KIND, recipient=code.email, content=content, code=code)
    with monkeypatch.context() as patch:
        patch.setattr(smtp, "DATA_TIMEOUT_SECONDS", 1)
        provider.update_state(data_delay_ms=3000)
        run_delivery()
    provider.update_state(data_delay_ms=0)

    run_delivery(seconds=5)

    secrets = re.findall(r"#code=([\w-]+)", " ".join(provider.list_received("text")))
    with database.begin_read() as session:
        codes = [
            get_valid_code(session, purpose="password_reset", secret=secret) for secret in secrets
        ]
    assert [valid_code.id for valid_code in codes] == [code.id, code.id]
