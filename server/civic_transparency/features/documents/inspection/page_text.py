"""The text of a PDF's page, and where a viewer shows each part of it."""

import re
from typing import NamedTuple

import pypdfium2 as pdfium

from civic_transparency.features.documents.inspection.results import replace_unstorable
from civic_transparency.features.documents.rendering import rasterize_page

# Two or more characters that are neither white space nor ASCII punctuation.
WORD = re.compile(r"[^\s!-/:-@\[-`{-~]{2,}")
# The range of grey levels, out of 255, below which the area of a word counts as blank.
MIN_VISIBLE_CONTRAST = 24

# left, bottom, right and top in a page's own coordinates.
Bounds = tuple[float, float, float, float]


class Rectangle(NamedTuple):
    """Fractions of the width and height of a page as it is shown, from its top left corner."""

    left: float
    top: float
    right: float
    bottom: float


class PageText:
    def __init__(self, page: pdfium.PdfPage) -> None:
        self.page = page
        self.page_bounds: Bounds = page.get_bbox()
        self.quarter_turns: int = page.get_rotation() // 90
        self.text_page = page.get_textpage()
        # get_text_range skips some characters, so its offsets are not character indexes.
        handle = self.text_page.raw
        indexes = range(self.text_page.count_chars())
        codes = (pdfium.raw.FPDFText_GetUnicode(handle, index) for index in indexes)
        self.text = replace_unstorable("".join(map(chr, codes)))

    def convert_bounds(self, bounds: Bounds) -> Rectangle:
        """Apply the page's crop and rotation. A cropped part is outside the range 0 to 1."""
        page_left, page_bottom, page_right, page_top = self.page_bounds
        width, height = page_right - page_left, page_top - page_bottom
        left, right = (bounds[0] - page_left) / width, (bounds[2] - page_left) / width
        top, bottom = (page_top - bounds[3]) / height, (page_top - bounds[1]) / height
        for _ in range(self.quarter_turns):
            left, top, right, bottom = 1 - bottom, left, 1 - top, right
        return Rectangle(left, top, right, bottom)

    def list_rectangles(self, start: int, end: int) -> list[Rectangle]:
        """Return a rectangle for each run of text[start:end] that is on one line."""
        indexes = range(self.text_page.count_rects(start, end - start))
        return [self.convert_bounds(self.text_page.get_rect(index)) for index in indexes]

    def find_hidden_words(self) -> list[re.Match[str]]:
        """Return the words that are covered, cropped off, or in the colour of their background."""
        words = [word for word in WORD.finditer(self.text) if any(map(str.isalnum, word[0]))]
        if not words:
            return []
        image = rasterize_page(self.page, scale=1).convert("L")
        width, height = image.size

        def is_blank(area: Rectangle) -> bool:
            box = (area.left * width, area.top * height, area.right * width, area.bottom * height)
            levels = image.crop(box).tobytes()
            return not levels or max(levels) - min(levels) < MIN_VISIBLE_CONTRAST

        return [word for word in words if all(map(is_blank, self.list_rectangles(*word.span())))]
