from civic_transparency.features.accounts.admins.schemas import AdminSummary
from civic_transparency.services.codes.verification import CODE_LIFETIMES
from civic_transparency.services.mail.content import MailContent, MailLink

REGISTER_PATH = "/register"
UNEXPECTED_CHANGE_FOOTNOTE = "If you did not expect this, reply to this e-mail at once."


def build_invitation_mail(admin: AdminSummary, *, inviter_name: str) -> MailContent:
    return MailContent(
        subject="Your invitation to Civic Transparency",
        paragraphs=[
            f"Hello {admin.name},",
            f"{inviter_name} has invited you to be an admin of Civic Transparency. "
            "Choose a password to start.",
        ],
        details=[
            ("Role", admin.admin_role_name or "Super admin"),
            ("Chapter", admin.chapter or "All chapters"),
        ],
        links=[MailLink(label="Set up your account", path=REGISTER_PATH, has_code=True)],
        footnote=f"The link works once, for {CODE_LIFETIMES['invitation'].days} days. "
        "If you did not expect this invitation, you can ignore it.",
    )


def build_email_changed_mail(*, actor_name: str, new_email: str) -> MailContent:
    return MailContent(
        subject="Your sign-in address was changed",
        paragraphs=[
            f"{actor_name} changed the e-mail address of your admin account to {new_email}. "
            "Sign in with that address from now on. Your password is the same."
        ],
        footnote=UNEXPECTED_CHANGE_FOOTNOTE,
    )


def build_two_step_reset_mail(*, actor_name: str) -> MailContent:
    return MailContent(
        subject="Your two-step sign-in was reset",
        paragraphs=[
            f"{actor_name} turned off two-step sign-in for your admin account, and you were "
            "signed out everywhere. Sign in with your password, then set it up again in Settings."
        ],
        links=[MailLink(label="Open Settings", path="/profile")],
        footnote=UNEXPECTED_CHANGE_FOOTNOTE,
    )
