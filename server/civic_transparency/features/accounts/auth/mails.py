from sqlalchemy.orm import Session

from civic_transparency.features.accounts.mail_kinds import SECURITY_ALERT
from civic_transparency.models.accounts import Account
from civic_transparency.services.mail.content import MailContent, MailLink
from civic_transparency.services.mail.outbox import enqueue_mail

PASSWORD_RESET_MAIL = MailContent(
    subject="Reset your Civic Transparency password",
    paragraphs=["Someone asked to reset the password of your admin account."],
    links=[MailLink(label="Choose a new password", path="/reset-password", has_code=True)],
    footnote="The link works once, for one hour. If you did not ask for it, ignore this e-mail: "
    "your password stays as it is.",
)

EMAIL_CONFIRMATION_MAIL = MailContent(
    subject="Confirm your new e-mail address",
    paragraphs=["A Civic Transparency admin asked to use this address for their account."],
    links=[MailLink(label="Confirm this address", path="/confirm-email", has_code=True)],
    footnote="The link works once, for one day. If you did not ask for it, ignore this e-mail.",
)


def enqueue_security_notice(session: Session, account: Account, *, subject: str, text: str) -> None:
    """Queue a notice to account.email about a change of the account's credentials."""
    content = MailContent(
        subject=subject,
        paragraphs=[text, "If this was not you, reply to this e-mail at once."],
    )
    enqueue_mail(
        session, SECURITY_ALERT, recipient=account.email, source_id=account.id, content=content
    )
