"""Classification of SMTP failures, by RFC 5321 reply codes and RFC 3463 status codes."""

import re
import smtplib
import socket
import ssl
from dataclasses import dataclass
from typing import Literal

FailureType = Literal["server_failure", "recipient_refusal", "message_refusal", "deferral"]
# "session" is every command up to and including MAIL FROM: none of them concerns one message.
SmtpStage = Literal["session", "RCPT", "DATA"]

# The subject and detail of an enhanced status code, as in "5.1.1".
ENHANCED_STATUS = re.compile(r"[45]\.(\d{1,3}\.\d{1,3})\b")
# Congestion, which providers use for their quota.
QUOTA_STATUS = "4.5"
# Many servers postpone their refusal of the sender until RCPT.
SENDER_STATUSES = ("1.7", "1.8")
DISABLED_MAILBOX_STATUS = "2.1"
UNAVAILABLE_CODE = 421
# Amazon SES sends it after DATA when a quota is exceeded.
THROTTLING_CODE = 454
AUTHENTICATION_CODES = (530, 534, 535)
UNKNOWN_MAILBOX_CODES = (550, 551, 553)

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
    type: FailureType
    # Stored, and shown in the mail queue.
    description: str
    # The server's reply or the system's error. Never stored: a reply can quote personal data.
    detail: str


def classify_error(error: OSError, *, stage: SmtpStage) -> DeliveryFailure:
    if isinstance(error, smtplib.SMTPResponseException):
        reply = error.smtp_error
        text = reply.decode(errors="replace") if isinstance(reply, bytes) else reply
        failure_type, reason = classify_reply(error.smtp_code, text, stage=stage)
        description = f"{reason} (SMTP {error.smtp_code})."
        return DeliveryFailure(failure_type, description, f"{error.smtp_code} {text}")
    for error_type, description in CONNECTION_FAILURES.items():
        if isinstance(error, error_type):
            return DeliveryFailure("server_failure", description, str(error))
    return DeliveryFailure("server_failure", "The mail server could not be reached.", str(error))


def classify_reply(code: int, text: str, *, stage: SmtpStage) -> tuple[FailureType, str]:
    """Return the type of a negative reply, and its reason in an admin's words."""
    match = ENHANCED_STATUS.match(text)
    status = match[1] if match else ""
    if code in AUTHENTICATION_CODES:
        return "server_failure", "The mail server did not accept the site's sign-in"
    if status == QUOTA_STATUS or (stage, code) == ("DATA", THROTTLING_CODE):
        return "server_failure", "The mail provider's sending limit is used up"
    if status in SENDER_STATUSES:
        return "server_failure", "The mail server refused the site's own address, MAIL_FROM"
    if stage == "session" or code == UNAVAILABLE_CODE:
        return "server_failure", "The mail server is not accepting the site's mail"
    if code < 500:
        return "deferral", "The mail server asked for this message to be tried later"
    is_unknown_mailbox = not status and stage == "RCPT" and code in UNKNOWN_MAILBOX_CODES
    if status.startswith("1.") or status == DISABLED_MAILBOX_STATUS or is_unknown_mailbox:
        return "recipient_refusal", "The address was refused"
    return "message_refusal", "The mail server refused the message"
