"""Sample reports. "Sampleton" is an invented town, and every figure is made up."""

from datetime import timedelta
from functools import cache

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.drafts import create_draft
from civic_transparency.features.reports.publication import publish_version
from civic_transparency.features.reports.schemas import ReportPublicationRequest, ReportSource
from civic_transparency.features.reports.withdrawal import withdraw_whole_report
from civic_transparency.models.reports import Report, ReportTopic
from dev.demo.chapters import get_chapter
from dev.demo.documents import build_scanned_pdf, store_reviewed_file, store_unreviewed_files
from dev.demo.evidence import build_evidence_content

SAMPLE_NOTICE = "This is a sample. Sampleton is an invented town, and every figure is made up."
BODY_TEMPLATE = """\
> {notice}

## What we looked at

Volunteers read the records of three wards and compared what was planned with what was recorded \
as done. Where two documents disagreed, we used the later one and noted the difference.

## What we found

{finding}

| Ward | Planned | Done | Share done |
| --- | ---: | ---: | ---: |
{rows}

The records give no reason for the gaps. **A gap is not evidence of wrongdoing**: work may have \
been postponed, or recorded under another heading.

## What we are asking for

1. Publish these figures every quarter, ward by ward.
2. Publish them as a spreadsheet as well as a scanned page.
3. Give a reason wherever less than half of the plan was done.

## Check it yourself

The attached files hold every figure in the table. Tell the chapter if you find a mistake: we will \
publish a correction and keep this version readable.
"""

# Chapter slug, age in days, topic, title and finding.
SAMPLES: list[tuple[str, int, ReportTopic, str, str]] = [
    ("mumbai", 6, "budget", "Where the ward budget went", "East ward spent under half its budget."),
    ("pune", 13, "public_works", "Road repairs, planned and done", "A third were left undone."),
    ("delhi", 24, "rti_reply", "An RTI reply on streetlights", "East ward waited the longest."),
    ("jaipur", 41, "public_services", "वार्ड में पानी की आपूर्ति", "पूर्वी वार्ड में काम सबसे कम हुआ।"),
    ("mumbai", 75, "procurement", "Tenders for school desks", "Many orders were not delivered."),
    ("bengaluru", 130, "public_works", "Drain clearing before the rains", "Two wards fell behind."),
    ("national_office", 170, "budget", "Ward budgets compared", "Spending differed widely."),
    ("chennai", 210, "public_services", "Library opening hours", "Only North ward kept its hours."),
    ("pune", 320, "other", "Ward committee meetings", "One meeting in three was not held."),
    ("mumbai", 400, "budget", "A first look at park upkeep", "Spending varied widely by ward."),
]
WARD_FIGURES = [("North", 120, 114), ("East", 90, 41), ("South", 150, 87)]


def build_csv() -> bytes:
    rows = [("Ward (sample data)", "Planned", "Done"), *WARD_FIGURES]
    return "".join(f"{ward},{planned},{done}\n" for ward, planned, done in rows).encode()


@cache
def build_pdf() -> bytes:
    return build_scanned_pdf(f"{SAMPLE_NOTICE}\n\n{build_csv().decode()}")


def build_content(*, topic: ReportTopic, title: str, finding: str) -> ReportPublicationRequest:
    rows = "\n".join(
        f"| {ward} | {planned} | {done} | {done / planned:.0%} |"
        for ward, planned, done in WARD_FIGURES
    )
    return ReportPublicationRequest(
        version=1,
        title=f"Sample: {title}",
        topic=topic,
        summary=f"{finding} {SAMPLE_NOTICE}",
        body=BODY_TEMPLATE.format(notice=SAMPLE_NOTICE, finding=finding, rows=rows),
        sources=[ReportSource(label="Sampleton ward records", url="https://example.org/sampleton")],
    )


def store_sample_files(session: Session, settings: Settings, *, chapter_id: int) -> list[int]:
    contents = {"sample-record.pdf": build_pdf(), "sample-figures.csv": build_csv()}
    return [
        store_reviewed_file(session, settings, chapter_id=chapter_id, name=name, content=content).id
        for name, content in contents.items()
    ]


def publish_backdated_version(
    session: Session, report: Report, request: ReportPublicationRequest, *, age_days: int
) -> None:
    version = publish_version(session, report, request=request)
    version.created_at = get_current_time() - timedelta(days=age_days)
    if version.number == 1:
        report.created_at = report.published_at = version.created_at
    else:
        report.corrected_at = version.created_at


def seed_reports(session: Session, settings: Settings) -> None:
    reports = []
    for index, (slug, age_days, topic, title, finding) in enumerate(SAMPLES):
        chapter_id = get_chapter(session, slug).id
        content = build_content(topic=topic, title=title, finding=finding)
        content.file_ids = store_sample_files(session, settings, chapter_id=chapter_id)
        report = create_draft(session, chapter_id=chapter_id, content=content)
        reports.append(report)
        if index % 5 == 0:
            first_body = content.body.replace("| 41 |", "| 14 |")
            first_content = content.model_copy(update={"body": first_body})
            publish_backdated_version(session, report, first_content, age_days=age_days)
            content.version = report.version
            content.correction_note = "The table gave 14 for East ward. The record says 41."
            age_days -= 2
        publish_backdated_version(session, report, content, age_days=age_days)

    reason = "Sample withdrawal: the figures were taken from the wrong year's records."
    withdraw_whole_report(session, reports[-1], reason=reason)
    for slug in ("mumbai", "pune"):
        content = build_content(
            topic="public_services", title="Bus shelter survey", finding="The count is under way."
        )
        chapter_id = get_chapter(session, slug).id
        content.file_ids = store_unreviewed_files(session, settings, chapter_id=chapter_id)
        create_draft(session, chapter_id=chapter_id, content=content)

    chapter_id = get_chapter(session, "pune").id
    content = build_evidence_content(session, settings, chapter_id=chapter_id, notice=SAMPLE_NOTICE)
    report = create_draft(session, chapter_id=chapter_id, content=content)
    publish_backdated_version(session, report, content, age_days=9)
