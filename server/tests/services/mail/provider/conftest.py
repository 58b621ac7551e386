"""Every test here delivers to a real SMTP server, with STARTTLS and sign-in."""

from datetime import timedelta

import pytest
from pydantic import SecretStr

from civic_transparency.core.clock import get_current_time
from civic_transparency.services.mail.delivery import deliver_due_mail
from tests.support.smtp_provider import PASSWORD, USERNAME, run_smtp_provider


@pytest.fixture(scope="session")
def provider_process(tmp_path_factory):
    with run_smtp_provider(tmp_path_factory.mktemp("provider")) as provider:
        yield provider


@pytest.fixture(autouse=True)
def provider(provider_process, settings, monkeypatch):
    monkeypatch.setenv("SSL_CERT_FILE", str(provider_process.certificate_path))
    settings.smtp_port = provider_process.reset_state()["port"]
    settings.smtp_security = "starttls"
    settings.smtp_username, settings.smtp_password = USERNAME, SecretStr(PASSWORD)
    return provider_process


@pytest.fixture
def run_delivery(database, settings, time_machine):
    """A function that runs the delivery job, after the timedelta that its arguments describe."""

    def advance_and_deliver(**delay):
        time_machine.move_to(get_current_time() + timedelta(**delay), tick=False)
        deliver_due_mail(database, settings)

    return advance_and_deliver
