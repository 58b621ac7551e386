from civic_transparency.services.mail.content import MailContent, MailLink

CONFIRMATION_MAIL = MailContent(
    subject="Confirm your subscription",
    paragraphs=[
        "Someone asked for the Civic Transparency newsletter to be sent to this address. "
        "If that was you, confirm it below. Every newsletter has an unsubscribe link."
    ],
    links=[MailLink(label="Confirm subscription", path="/subscription/confirm", has_code=True)],
    footnote="If it was not you, ignore this e-mail and you will not be subscribed.",
)
