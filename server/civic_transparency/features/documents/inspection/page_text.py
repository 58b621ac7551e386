"""The text of a PDF's page, and where a viewer shows each part of it."""

import re
from collections.abc import Iterable, Iterator
from ctypes import c_double
from itertools import repeat
from typing import NamedTuple

import pypdfium2 as pdfium
from PIL import Image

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
        indexes = range(self.text_page.count_chars())
        codes = map(pdfium.raw.FPDFText_GetUnicode, repeat(self.text_page.raw), indexes)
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
        if not self.text.strip():
            return []
        image = rasterize_page(self.page, scale=1).convert("L")
        return [
            word
            for word in self.skip_visible_words(WORD.finditer(self.text), image)
            if any(map(str.isalnum, word[0]))
            and all(is_blank(image, area) for area in self.list_rectangles(*word.span()))
        ]

    def skip_visible_words(
        self, words: Iterable[re.Match[str]], image: Image.Image
    ) -> Iterator[re.Match[str]]:
        """One row of pixels through a word's first character settles most words, at little cost."""
        pixels, (width, height) = image.tobytes(), image.size
        handle = self.text_page.raw
        left, bottom, right, top = c_double(), c_double(), c_double(), c_double()
        for word in words:
            pdfium.raw.FPDFText_GetCharBox(handle, word.start(), left, right, bottom, top)
            area = self.convert_bounds((left.value, bottom.value, right.value, top.value))
            row_offset = int((area.top + area.bottom) / 2 * height) * width
            start, end = round(area.left * width), round(area.right * width)
            is_on_page = row_offset >= 0 and 0 <= start <= end <= width
            if not (is_on_page and has_contrast(pixels[row_offset + start : row_offset + end])):
                yield word


def is_blank(image: Image.Image, area: Rectangle) -> bool:
    if area.right <= 0 or area.bottom <= 0 or area.left >= 1 or area.top >= 1:
        return True
    width, height = image.size
    box = (area.left * width, area.top * height, area.right * width, area.bottom * height)
    return not has_contrast(image.crop(box).tobytes())


def has_contrast(grey_levels: bytes) -> bool:
    return bool(grey_levels) and max(grey_levels) - min(grey_levels) >= MIN_VISIBLE_CONTRAST
