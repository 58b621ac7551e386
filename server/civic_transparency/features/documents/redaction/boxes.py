"""The areas of a page that redaction covers."""

import math
from collections.abc import Iterable, Sequence
from pathlib import Path

from PIL import Image

from civic_transparency.features.documents.inspection.page_text import PageText, Rectangle
from civic_transparency.features.documents.inspection.pdf_reading import read_pages
from civic_transparency.features.documents.redaction.targets import Box
from civic_transparency.features.documents.rendering import load_photo
from civic_transparency.services.storage.findings import find_matches

# A fraction of the page. It hides the outline of the covered letters.
MARGIN = 0.003
PHOTO_QUALITY = 90


def suggest_boxes(path: Path, sensitive_terms: Sequence[str]) -> list[Box]:
    """Return a box around each personal number, address and term in a PDF's text."""
    boxes = []
    for number, page in read_pages(path):
        page_text = PageText(page)
        for _, start, end in find_matches(page_text.text, sensitive_terms):
            boxes += [build_box(number, area) for area in page_text.list_rectangles(start, end)]
    # A match that is cropped off has an empty box. Cleaning removes it.
    return [box for box in dict.fromkeys(boxes) if box.left < box.right and box.top < box.bottom]


def build_box(page_number: int, area: Rectangle) -> Box:
    edges = (area.left - MARGIN, area.top - MARGIN, area.right + MARGIN, area.bottom + MARGIN)
    return Box(page_number, *(round(min(max(edge, 0), 1), 4) for edge in edges))


def paint_boxes(image: Image.Image, boxes: Iterable[Box]) -> None:
    """Blacken every pixel that a box touches."""
    for box in boxes:
        left, top = math.floor(box.left * image.width), math.floor(box.top * image.height)
        right, bottom = math.ceil(box.right * image.width), math.ceil(box.bottom * image.height)
        image.paste("black", (left, top, right, bottom))


def redact_photo(path: Path, output_path: Path, boxes: Sequence[Box]) -> None:
    image = load_photo(path)
    paint_boxes(image, boxes)
    image.save(output_path, "JPEG", quality=PHOTO_QUALITY)
