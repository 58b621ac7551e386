from civic_transparency.core.languages import get_language
from civic_transparency.core.translation import gettext, gettext_noop, translate_initial_text
from civic_transparency.models.chapters import Chapter, ChapterApplication
from civic_transparency.services.mail.content import MailContent, MailLink

INVITATION_PARAGRAPH = gettext_noop(
    "If the national team makes you its admin, the invitation will come in a separate e-mail. "
    "Reply to this one with any questions."
)


def build_confirmation_mail() -> MailContent:
    # The address is unconfirmed, so this message holds nothing that the visitor typed.
    return MailContent(
        subject=gettext("Confirm your application to start a chapter"),
        language=get_language(),
        paragraphs=[
            gettext(
                "Someone used this address to apply to start a Civic Transparency chapter. "
                "The national team sees the application only after you confirm it."
            )
        ],
        links=[
            MailLink(
                label=gettext("Confirm my application"),
                path="/start-chapter/confirm",
                has_code=True,
            )
        ],
        footnote=gettext(
            "The link works once, for three days. If you did not apply, ignore this e-mail and "
            "the application will be deleted."
        ),
    )


def build_approval_mail(chapter: Chapter) -> MailContent:
    name = translate_initial_text(chapter.name)
    return MailContent(
        subject=gettext("Your application to start a chapter is approved"),
        language=get_language(),
        paragraphs=[
            gettext(
                "Thank you for applying. {chapter} is now in the directory, "
                "and people can ask to join it.",
                chapter=name,
            ),
            gettext(INVITATION_PARAGRAPH),
        ],
        links=[MailLink(label=gettext("See the chapter"), path=f"/chapters/{chapter.slug}")],
    )


def build_organizer_approval_mail(chapter: Chapter) -> MailContent:
    name = translate_initial_text(chapter.name)
    return MailContent(
        subject=gettext("Your offer to organise {chapter} is approved", chapter=name),
        language=get_language(),
        paragraphs=[
            gettext("Thank you for offering to organise {chapter}.", chapter=name),
            gettext(INVITATION_PARAGRAPH),
        ],
        links=[MailLink(label=gettext("See the chapter"), path=f"/chapters/{chapter.slug}")],
    )


def build_refusal_mail(application: ChapterApplication, *, reason: str) -> MailContent:
    return MailContent(
        subject=gettext("About your application to start a chapter"),
        language=get_language(),
        paragraphs=[
            gettext(
                "Thank you for applying to start a chapter in {city}. "
                "We cannot approve it at present, for this reason:",
                city=application.city,
            ),
            reason,
            gettext(
                "You are welcome to reply to this e-mail, to apply again, or to join another "
                "chapter."
            ),
        ],
        links=[MailLink(label=gettext("Browse the chapters"), path="/chapters")],
    )
