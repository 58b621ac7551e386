from civic_transparency.core.languages import get_language
from civic_transparency.core.translation import gettext
from civic_transparency.services.mail.content import MailContent, MailLink


def build_confirmation_mail() -> MailContent:
    return MailContent(
        subject=gettext("Confirm your subscription"),
        language=get_language(),
        paragraphs=[
            gettext(
                "Someone asked for the Civic Transparency newsletter to be sent to this address. "
                "If that was you, confirm it below. Every newsletter has an unsubscribe link."
            )
        ],
        links=[
            MailLink(
                label=gettext("Confirm subscription"), path="/subscription/confirm", has_code=True
            )
        ],
        footnote=gettext("If it was not you, ignore this e-mail and you will not be subscribed."),
    )
