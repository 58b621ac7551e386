from contextlib import closing

from civic_transparency.core.settings import Settings
from civic_transparency.operations.errors import OperationError
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.rendering import render_message
from civic_transparency.services.mail.smtp import SmtpClient

CONTENT = MailContent(
    subject="Test message from Civic Transparency",
    paragraphs=["The site's mail settings work. Check that this message is not marked as spam."],
)


def check_mail_delivery(settings: Settings, *, recipient: str) -> None:
    """Send one message without the queue, or raise OperationError with the reason."""
    message = render_message(
        settings, CONTENT, recipient=recipient, secret=None, unsubscribe_token=None
    )
    with closing(SmtpClient(settings)) as client:
        failure = client.send_message(message, recipient=recipient)
    if failure:
        raise OperationError(
            f"Nothing was sent. {failure.description}\n"
            f"Detail: {failure.detail}\n"
            f"Settings: SMTP_HOST={settings.smtp_host} SMTP_PORT={settings.smtp_port} "
            f"SMTP_SECURITY={settings.smtp_security} SMTP_USERNAME={settings.smtp_username or ''} "
            f"MAIL_FROM={settings.mail_from}"
        )
