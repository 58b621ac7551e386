import math
import re
import time
from pathlib import Path

import pypdfium2 as pdfium

from civic_transparency.features.documents.inspection.page_text import PageText
from civic_transparency.features.documents.inspection.pdf_reading import read_pages
from civic_transparency.features.documents.inspection.pdf_structure import inspect_structure
from civic_transparency.features.documents.inspection.pictures import find_pictures
from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.services.storage.findings import find_matches


def inspect_pdf(
    path: Path, partial_result: InspectionResult | None = None, max_seconds: float = math.inf
) -> InspectionResult:
    """Continue after the pages of partial_result, and start no page after max_seconds."""
    deadline = time.monotonic() + max_seconds
    result = partial_result or InspectionResult(is_complete=False)
    for number, page in read_pages(path, first_number=(result.page_count or 0) + 1):
        inspect_page(page, number, result)
        result.page_count = number
        if time.monotonic() >= deadline:
            return result
    inspect_structure(path, result)
    result.is_complete = True
    return result


def inspect_page(page: pdfium.PdfPage, number: int, result: InspectionResult) -> None:
    page_text = PageText(page)
    text = page_text.text
    for kind, start, end in find_matches(text):
        result.groups.add(kind, example=text[start:end], page_number=number)
    hidden_words = page_text.find_hidden_words()
    # Search shows a public file's page text, so that must not reveal what the page hides.
    result.add_page_text(number, remove_words(text, hidden_words))
    if hidden_text := " ".join(word[0] for word in hidden_words):
        result.add_hidden("hidden_text", example=hidden_text, page_number=number)
        result.add_unseen_text(hidden_text)
    pictures = find_pictures(page)
    # A drawing on a page without text can be text that was converted to outlines.
    if pictures.has_picture or (pictures.has_drawing and not text.strip()):
        result.groups.add("picture", page_number=number)
    if pictures.has_covered_picture:
        result.add_hidden("covered_picture", page_number=number)


def remove_words(text: str, words: list[re.Match[str]]) -> str:
    starts = [0, *(word.end() for word in words)]
    ends = [*(word.start() for word in words), len(text)]
    return "".join(text[start:end] for start, end in zip(starts, ends, strict=True))
