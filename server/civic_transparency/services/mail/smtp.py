"""The SMTP client."""

import smtplib
import socket
import ssl
from dataclasses import dataclass
from email.message import EmailMessage

from civic_transparency.core.settings import Settings

CONNECTION_FAILURES: dict[type[OSError], str] = {
    socket.gaierror: "The mail server's name (SMTP_HOST) was not found.",
    ConnectionRefusedError: "The mail server refused the connection.",
    ssl.SSLCertVerificationError: "The mail server's certificate is not valid.",
    ssl.SSLError: "A secure connection to the mail server failed. Check SMTP_SECURITY.",
    smtplib.SMTPNotSupportedError: "The mail server does not offer STARTTLS or sign-in.",
    smtplib.SMTPServerDisconnected: "The mail server stopped answering.",
}


@dataclass(frozen=True)
class DeliveryFailure:
    # Shown in the mail queue.
    description: str
    is_server_failure: bool


class SmtpClient:
    """Sends messages over one connection, which is opened on first use."""

    def __init__(self, settings: Settings) -> None:
        self._settings = settings
        self._connection: smtplib.SMTP | None = None

    def send_message(self, message: EmailMessage) -> DeliveryFailure | None:
        try:
            connection = self._connection or self._open_connection()
            connection.send_message(message)
        except OSError as error:  # smtplib's exceptions are subclasses of OSError.
            self.close()
            return classify_failure(error)
        return None

    def close(self) -> None:
        if self._connection:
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
        if settings.smtp_username:
            password = settings.smtp_password.get_secret_value()
            self._connection.login(settings.smtp_username, password)
        return self._connection


def classify_failure(error: OSError) -> DeliveryFailure:
    """Describe error by its reply code; the reply text can quote another message's content."""
    if isinstance(error, smtplib.SMTPRecipientsRefused):
        [(reply_code, _reply_text)] = error.recipients.values()
        return DeliveryFailure(f"The address was refused (SMTP {reply_code}).", reply_code < 500)
    if isinstance(error, smtplib.SMTPResponseException):
        is_message_refusal = isinstance(error, smtplib.SMTPDataError) and error.smtp_code >= 500
        description = f"The mail server refused the message (SMTP {error.smtp_code})."
        return DeliveryFailure(description, not is_message_refusal)
    for error_type, description in CONNECTION_FAILURES.items():
        if isinstance(error, error_type):
            return DeliveryFailure(description, True)
    return DeliveryFailure("The mail server could not be reached.", True)
