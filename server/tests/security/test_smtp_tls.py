import ssl

import pytest

from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_mail
from tests.support.certificates import write_self_signed_certificate
from tests.support.factories import list_records
from tests.support.mail_factories import LINK_KIND
from tests.support.smtp_server import SmtpHandler


@pytest.fixture(autouse=True)
def queued_mail(database):
    with database.begin_write() as session:
        content = MailContent(subject="News", paragraphs=["Hello"])
        enqueue_mail(session, LINK_KIND, recipient="asha@example.org", content=content)


@pytest.fixture(params=["tls", "starttls"])
def certificate_path(request, tmp_path, smtp_server, settings):
    """The certificate of smtp_server, which both sides now use in each TLS mode."""
    path = tmp_path / "smtp.pem"
    write_self_signed_certificate(path)
    context = ssl.create_default_context(ssl.Purpose.CLIENT_AUTH)
    context.load_cert_chain(path)

    class TlsHandler(SmtpHandler):
        def handle(self):
            if request.param == "starttls":
                self.send_reply("220 ready")
                self.rfile.readline()
                self.send_reply("250-ready\r\n250 STARTTLS")
                self.rfile.readline()
                self.send_reply("220 go ahead")
            with context.wrap_socket(self.request, server_side=True) as self.request:
                self.setup()
                super().handle()

        def send_reply(self, reply):
            # After STARTTLS, the server sends no second greeting.
            is_encrypted = isinstance(self.request, ssl.SSLSocket)
            if (request.param, is_encrypted, reply) != ("starttls", True, "220 ready"):
                super().send_reply(reply)

    smtp_server.RequestHandlerClass = TlsHandler
    settings.smtp_security = request.param
    return path


def test_mail_is_sent_to_a_server_with_a_trusted_certificate(
    certificate_path, deliver_mail, monkeypatch
):
    monkeypatch.setenv("SSL_CERT_FILE", str(certificate_path))

    assert len(deliver_mail()) == 1


@pytest.mark.usefixtures("certificate_path")
def test_mail_is_not_sent_to_a_server_with_an_untrusted_certificate(deliver_mail, database):
    assert deliver_mail() == []
    assert "certificate is not valid" in list_records(database, OutboxMessage)[0].last_error


def test_mail_is_not_sent_in_clear_text_when_starttls_is_not_offered(settings, deliver_mail):
    settings.smtp_security = "starttls"

    assert deliver_mail() == []
