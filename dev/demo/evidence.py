"""A sample report with a PDF, a photo and a workbook. Every firm and figure is invented."""

import io
import random

from openpyxl import Workbook
from PIL import Image, ImageDraw
from reportlab.lib.styles import getSampleStyleSheet
from reportlab.platypus import PageBreak, Paragraph, SimpleDocTemplate
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.features.reports.schemas import ReportPublicationRequest
from dev.demo.documents import store_reviewed_file

CONTRACTORS = ["Banyan Roadways", "Peepal Infra", "Neem Civil Works", "Gulmohar Builders"]
WARDS = ["North", "East", "South", "West", "Central", "Riverside"]
WORKS = ["Resurfacing", "Storm drain", "Footpath", "Culvert", "Streetlights"]
WORK_COUNT = 120
TEXTS_BY_PAGE_TITLE = {
    "Reply under the RTI Act, 2005": "Our reference is SMC/RTI/2025/0412. The information that you "
    "asked for on road works follows, point by point.",
    "Point 1: works sanctioned": f"The corporation sanctioned {WORK_COUNT} works in six wards.",
    "Point 2: payments": "The attached register lists each payment. Some bills are awaited.",
    "Point 3: inspections": "No inspection report is on record for the Riverside culvert, which "
    "was built by Banyan Roadways.",
    "Point 4: penalties": "No penalty was imposed on any contractor during the year.",
}
BODY_TEMPLATE = """\
> {notice}

## Who was paid

We asked for every road work of the year, under RTI number SMC/RTI/2025/0412. One contractor \
received about half of the money.

![Payments by contractor, from the register.](/files/{register_id}?label=3&amount=4)

## What we saw

Volunteers visited the Riverside culvert. The road above it has already broken up, and the reply \
says that no inspection is on record.

![The road above the Riverside culvert.](/files/{photo_id})
"""


def build_reply(notice: str) -> bytes:
    styles = getSampleStyleSheet()
    flowables = []
    for title, text in TEXTS_BY_PAGE_TITLE.items():
        flowables += [
            Paragraph("Sampleton Municipal Corporation", styles["Title"]),
            Paragraph(notice, styles["Italic"]),
            Paragraph(title, styles["Heading1"]),
            Paragraph(text, styles["Heading3"]),
            PageBreak(),
        ]
    output = io.BytesIO()
    SimpleDocTemplate(output).build(flowables)
    return output.getvalue()


def build_register() -> bytes:
    generator = random.Random(1)
    workbook = Workbook(write_only=True)
    sheet = workbook.create_sheet("Payments")
    sheet.append(["Sampleton road works (sample data)"])
    sheet.append(["No.", "Ward", "Work", "Contractor", "Paid (Rs.)"])
    total = 0
    for number in range(1, WORK_COUNT + 1):
        amount = 0 if number % 23 == 0 else generator.randrange(40, 2400) * 1000
        total += amount
        [contractor] = generator.choices(CONTRACTORS, weights=[10, 5, 3, 1])
        ward, work = generator.choice(WARDS), generator.choice(WORKS)
        sheet.append([number, ward, work, contractor, amount or "Bill awaited"])
    sheet.append([None, "Total", None, None, total])
    output = io.BytesIO()
    workbook.save(output)
    return output.getvalue()


def build_photo() -> bytes:
    photo = Image.new("RGB", (1200, 700), "#cfe0f5")
    draw = ImageDraw.Draw(photo)
    draw.rectangle((0, 240, 1200, 700), fill="#8fa876")
    draw.polygon([(540, 240), (660, 240), (1100, 700), (100, 700)], fill="#5d6470")
    for top, bottom in [(250, 290), (320, 380), (420, 500), (560, 680)]:
        draw.line((600, top, 600, bottom), fill="white", width=bottom // 50)
    for box in [(330, 540, 560, 620), (660, 440, 790, 485), (500, 350, 570, 372)]:
        draw.ellipse(box, fill="#33291f", outline="#8a7a66", width=6)
    output = io.BytesIO()
    photo.save(output, "JPEG")
    return output.getvalue()


def build_evidence_content(
    session: Session, settings: Settings, *, chapter_id: int, notice: str
) -> ReportPublicationRequest:
    contents = {
        "sample-payments.xlsx": build_register(),
        "sample-rti-reply.pdf": build_reply(notice),
        "sample-culvert.jpg": build_photo(),
    }
    register, reply, photo = (
        store_reviewed_file(session, settings, chapter_id=chapter_id, name=name, content=content)
        for name, content in contents.items()
    )
    photo.description = "A drawing of a road with three large potholes."
    return ReportPublicationRequest(
        version=1,
        title="Sample: Who was paid for the roads",
        topic="procurement",
        summary=f"One contractor received about half of the money. {notice}",
        byline="The roads working group",
        original_date="2025-11-20",
        body=BODY_TEMPLATE.format(notice=notice, register_id=register.id, photo_id=photo.id),
        file_ids=[register.id, reply.id, photo.id],
    )
