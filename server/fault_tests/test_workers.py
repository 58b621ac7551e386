"""Four workers on one database. Two servers of two each stand for two machines."""

from collections import Counter
from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from datetime import timedelta
from itertools import cycle

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.events import Rsvp
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_mail
from tests.support.event_factories import (
    create_confirmation_secret,
    create_rsvp,
    list_rsvp_statuses,
)
from tests.support.factories import create_event, list_records
from tests.support.mail_factories import LINK_KIND
from tests.support.report_factories import PDF_BYTES, ReportAuthor
from tests.support.server_process import wait_until


@contextmanager
def run_four_workers(site, **variables):
    """Yield a client of each server. Both start at once, so their first jobs overlap."""
    servers = [site.run_server(worker_count=2, **variables) for _ in range(2)]
    try:
        for server in servers:
            wait_until(server.is_ready)
        yield [server.create_client(site.token) for server in servers]
    finally:
        for server in servers:
            server.kill_group()


def post_concurrently(clients, path, bodies):
    """Return the count of each response status."""
    with ThreadPoolExecutor(len(bodies)) as executor:
        responses = executor.map(
            lambda client, body: client.post(path, json=body), cycle(clients), bodies
        )
        return Counter(response.status_code for response in responses)


def list_recipients(smtp_server):
    return sorted(mail.recipient for mail in smtp_server.received)


def build_emails(count):
    return sorted(f"person{index}@example.org" for index in range(count))


def test_concurrent_confirmations_do_not_overbook(site, smtp_server):
    event = create_event(site.database, site.chapter, max_attendees=10)
    emails = build_emails(60)
    bodies = [
        {"code": create_confirmation_secret(site.database, event, email=email)} for email in emails
    ]

    with run_four_workers(site) as clients:
        # Each link is also confirmed twice, once on each server.
        repeated_bodies = [body for body in bodies for _ in clients]
        statuses = post_concurrently(clients, "/api/rsvps/confirm", repeated_bodies)
        wait_until(site.is_outbox_drained)

    assert statuses == {200: 120}
    assert Counter(list_rsvp_statuses(site.database, event)) == {"confirmed": 10, "waitlisted": 50}
    assert list_recipients(smtp_server) == emails


def test_each_queued_mail_is_sent_once(site, smtp_server):
    emails = build_emails(300)
    content = MailContent(subject="News", paragraphs=["Hello"])

    with run_four_workers(site):
        with site.database.begin_write() as session:
            for email in emails:
                enqueue_mail(session, LINK_KIND, recipient=email, content=content)
        wait_until(site.is_outbox_drained)

    assert list_recipients(smtp_server) == emails


def test_each_attendee_is_reminded_once(site, smtp_server):
    starts_at = get_current_time() + timedelta(hours=12)
    emails = build_emails(100)
    for email in emails:
        event = create_event(site.database, site.chapter, starts_at=starts_at)
        create_rsvp(site.database, event, email=email, created_at=starts_at - timedelta(days=7))

    with run_four_workers(site):
        wait_until(lambda: not list_records(site.database, Rsvp, reminded_at=None))
        wait_until(site.is_outbox_drained)

    assert list_recipients(smtp_server) == emails


def test_rate_limits_hold_across_workers(site):
    login = {"email": site.admin.email, "password": "wrong"}
    subscriptions = [{"email": email} for email in build_emails(60)]

    with run_four_workers(site, FORM_SUBMISSIONS_PER_IP=25) as clients:
        sign_in_statuses = post_concurrently(clients, "/api/auth/login", [login] * 60)
        form_statuses = post_concurrently(clients, "/api/subscriptions", subscriptions)

    assert sign_in_statuses == {401: 10, 429: 50}
    assert form_statuses == {200: 25, 429: 35}


def test_report_published_on_one_server_is_served_by_the_other(site):
    with run_four_workers(site) as [first_client, second_client]:
        # Fills the second server's response caches before the write.
        for _ in range(10):
            second_client.get("/api/reports").raise_for_status()
        author = ReportAuthor(first_client, site.chapter)
        file_id = author.create_file()
        author.create_published_report(file_ids=[file_id])

        pages = [second_client.get("/api/reports").json()["data"] for _ in range(10)]
        download = second_client.get(f"/api/files/{file_id}")

    assert {page["total_count"] for page in pages} == {1}
    assert download.content == PDF_BYTES
