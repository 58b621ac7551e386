from civic_transparency.models.chapters import Chapter, ChapterApplication
from civic_transparency.services.mail.content import MailContent, MailLink

# The address is unconfirmed, so this message holds nothing that the visitor typed.
CONFIRMATION_MAIL = MailContent(
    subject="Confirm your application to start a chapter",
    paragraphs=[
        "Someone used this address to apply to start a Civic Transparency chapter. "
        "The national team sees the application only after you confirm it."
    ],
    links=[MailLink(label="Confirm my application", path="/start-chapter/confirm", has_code=True)],
    footnote="The link works once, for three days. If you did not apply, ignore this e-mail and "
    "the application will be deleted.",
)
INVITATION_PARAGRAPH = (
    "If the national team makes you its admin, the invitation will come in a separate e-mail. "
    "Reply to this one with any questions."
)


def build_approval_mail(chapter: Chapter) -> MailContent:
    return MailContent(
        subject="Your application to start a chapter is approved",
        paragraphs=[
            f"Thank you for applying. {chapter.name} is now in the directory, "
            "and people can ask to join it.",
            INVITATION_PARAGRAPH,
        ],
        links=[MailLink(label="See the chapter", path=f"/chapters/{chapter.slug}")],
    )


def build_organizer_approval_mail(chapter: Chapter) -> MailContent:
    return MailContent(
        subject=f"Your offer to organise {chapter.name} is approved",
        paragraphs=[f"Thank you for offering to organise {chapter.name}.", INVITATION_PARAGRAPH],
        links=[MailLink(label="See the chapter", path=f"/chapters/{chapter.slug}")],
    )


def build_refusal_mail(application: ChapterApplication, *, reason: str) -> MailContent:
    return MailContent(
        subject="About your application to start a chapter",
        paragraphs=[
            f"Thank you for applying to start a chapter in {application.city}. "
            "We cannot approve it at present, for this reason:",
            reason,
            "You are welcome to reply to this e-mail, to apply again, or to join another chapter.",
        ],
        links=[MailLink(label="Browse the chapters", path="/chapters")],
    )
