from civic_transparency.features.analytics.waiting_work.links import (
    MAX_LINK_COUNT,
    WorkLink,
    build_work_link,
)
from civic_transparency.features.analytics.waiting_work.listing import WaitingWork
from civic_transparency.models.accounts import AccountRole
from civic_transparency.services.mail.content import MailContent, MailLink


def build_work_summary(work: list[WaitingWork], *, role: AccountRole) -> MailContent:
    """Mailboxes are shared and forwarded, so the summary holds only counts and links."""
    item_count = sum(entry.count for entry in work)
    links = [build_work_link(entry, role=role) for entry in work[:MAX_LINK_COUNT]]
    paragraphs = ["This work is waiting for an answer. Sign in to see the details."]
    if role == "super_admin" and any(entry.chapter_id for entry in work):
        paragraphs.append(
            "A chapter's work is listed when none of its admins can do it, "
            "or when it has waited for seven days."
        )
    if len(work) > len(links):
        paragraphs.append("Only the oldest work is listed. Chapter health shows the rest.")
    return MailContent(
        subject="1 item is waiting for you"
        if item_count == 1
        else f"{item_count} items are waiting for you",
        paragraphs=paragraphs,
        links=[
            *(MailLink(label=format_label(link), path=link.path) for link in links),
            MailLink(label="Get this summary daily or never", path="/profile"),
        ],
    )


def format_label(link: WorkLink) -> str:
    label = f"{link.label} ({link.count})"
    return f"{link.chapter_name}: {label}" if link.chapter_name else label
