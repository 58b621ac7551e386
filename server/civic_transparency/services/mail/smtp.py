"""The SMTP client."""

import smtplib
import ssl
from contextlib import suppress
from email.message import EmailMessage

from civic_transparency.core.settings import Settings
from civic_transparency.services.mail.failures import DeliveryFailure, SmtpStage, classify_error

# RFC 5321, 4.5.3.2.6. The server may have accepted the message, so a timeout causes a duplicate.
DATA_TIMEOUT_SECONDS = 10 * 60


class SmtpClient:
    """Sends messages over one connection, which is opened on first use."""

    def __init__(self, settings: Settings) -> None:
        self._settings = settings
        self._connection: smtplib.SMTP | None = None

    def send_message(self, message: EmailMessage, *, recipient: str) -> DeliveryFailure | None:
        """After a server failure, the caller must close the client."""
        stage: SmtpStage = "session"
        try:
            connection = self._connection or self._open_connection()
            require_success(*connection.mail(self._settings.mail_from))
            stage = "RCPT"
            require_success(*connection.rcpt(recipient))
            stage = "DATA"
            require_success(*self._send_data(connection, message))
        except OSError as error:  # smtplib's exceptions are subclasses of OSError.
            failure = classify_error(error, stage=stage)
            if failure.type != "server_failure":
                self._reset_transaction(connection)
            return failure
        return None

    def close(self) -> None:
        if self._connection:
            with suppress(OSError):
                self._connection.quit()
            self._connection.close()
            self._connection = None

    def _open_connection(self) -> smtplib.SMTP:
        settings = self._settings
        host, port, timeout = settings.smtp_host, settings.smtp_port, settings.smtp_timeout_seconds
        # smtplib's default TLS context verifies no certificate.
        if settings.smtp_security == "tls":
            context = ssl.create_default_context()
            self._connection = smtplib.SMTP_SSL(host, port, timeout=timeout, context=context)
        else:
            self._connection = smtplib.SMTP(host, port, timeout=timeout)
        if settings.smtp_security == "starttls":
            self._connection.starttls(context=ssl.create_default_context())
        self._connection.ehlo_or_helo_if_needed()
        if settings.smtp_username:
            password = settings.smtp_password.get_secret_value()
            self._connection.login(settings.smtp_username, password)
        return self._connection

    def _send_data(self, connection: smtplib.SMTP, message: EmailMessage) -> tuple[int, bytes]:
        set_timeout(connection, DATA_TIMEOUT_SECONDS)
        try:
            return connection.data(message.as_bytes())
        finally:
            set_timeout(connection, self._settings.smtp_timeout_seconds)

    def _reset_transaction(self, connection: smtplib.SMTP) -> None:
        try:
            require_success(*connection.rset())
        except OSError:  # Some servers disconnect after a refusal. The next message reconnects.
            self.close()


def set_timeout(connection: smtplib.SMTP, seconds: int) -> None:
    if connection.sock:  # None after a disconnection.
        connection.sock.settimeout(seconds)


def require_success(code: int, text: bytes) -> None:
    if not 200 <= code < 300:
        raise smtplib.SMTPResponseException(code, text)
