from civic_transparency.core.languages import get_language
from civic_transparency.core.translation import gettext, translate_initial_text
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.reports import Report
from civic_transparency.services.mail.content import MailContent, MailLink


def get_report_path(report_id: int) -> str:
    return f"/reports/{report_id}"


def build_publication_mail(report: Report, chapter: Chapter) -> MailContent:
    name = translate_initial_text(chapter.name)
    return MailContent(
        # The subject omits the title: subjects are kept after delivery, even after a withdrawal.
        subject=gettext("New report from {chapter}", chapter=name),
        language=get_language(),
        paragraphs=[
            gettext("{chapter} has published “{title}”.", chapter=name, title=report.title),
            report.summary,
        ],
        links=[MailLink(label=gettext("Read the report"), path=get_report_path(report.id))],
    )
