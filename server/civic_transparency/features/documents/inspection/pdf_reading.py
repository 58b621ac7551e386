from collections.abc import Iterator
from contextlib import closing
from pathlib import Path

import pypdfium2 as pdfium

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.documents.rendering import open_pdf

MAX_PAGE_COUNT = 1000


def read_pages(path: Path, *, first_number: int = 1) -> Iterator[tuple[int, pdfium.PdfPage]]:
    """Yield each page with its number, counted from 1, and free it before loading the next."""
    try:
        document = open_pdf(path)
    except pdfium.PdfiumError:
        raise InvalidInputError("This PDF is damaged or needs a password.") from None
    if len(document) > MAX_PAGE_COUNT:
        raise InvalidInputError(
            f"This PDF has more than the limit of {MAX_PAGE_COUNT:,} pages. Split it into parts."
        )
    for number in range(first_number, len(document) + 1):
        with closing(document[number - 1]) as page:
            yield number, page
