from civic_transparency.models.chapters import Chapter
from civic_transparency.models.reports import Report
from civic_transparency.services.mail.content import MailContent, MailLink


def get_report_path(report_id: int) -> str:
    return f"/reports/{report_id}"


def build_publication_mail(report: Report, chapter: Chapter) -> MailContent:
    return MailContent(
        # The subject omits the title: subjects are kept after delivery, even after a withdrawal.
        subject=f"New report from {chapter.name}",
        paragraphs=[f"{chapter.name} has published “{report.title}”.", report.summary],
        links=[MailLink(label="Read the report", path=get_report_path(report.id))],
    )
