"""The pictures on a PDF's page, and whether part of one is covered or cropped."""

from collections.abc import Iterator
from ctypes import c_float
from typing import NamedTuple

import pypdfium2 as pdfium

from civic_transparency.features.documents.inspection.page_text import Bounds

# Of the page's area. A letterhead's logo is smaller, and an identity card is larger.
MIN_PICTURE_FRACTION = 0.02
# An overlap or a crop of fewer points cannot hide a line of text.
TOLERANCE_POINTS = 3


class PagePictures(NamedTuple):
    has_picture: bool
    has_covered_picture: bool
    has_drawing: bool


def find_pictures(page: pdfium.PdfPage) -> PagePictures:
    page_bounds = page.get_bbox()
    pictures: list[Bounds] = []
    is_covered = has_drawing = False
    # In drawing order, so that each item is compared with the pictures beneath it.
    for item in page.get_objects([pdfium.raw.FPDF_PAGEOBJ_IMAGE, pdfium.raw.FPDF_PAGEOBJ_PATH]):
        has_drawing = True
        bounds = convert_to_page(item, item.get_bounds())
        is_covered = is_covered or any(is_overlapping(bounds, picture) for picture in pictures)
        if item.type == pdfium.raw.FPDF_PAGEOBJ_IMAGE:
            pictures.append(bounds)
            frames = [page_bounds, *list_clip_bounds(item)]
            is_covered = is_covered or not all(is_within(bounds, frame) for frame in frames)
    has_picture = sum(map(get_area, pictures)) > MIN_PICTURE_FRACTION * get_area(page_bounds)
    return PagePictures(has_picture, has_picture and is_covered, has_drawing)


def convert_to_page(item: pdfium.PdfObject, bounds: Bounds) -> Bounds:
    """bounds is in the coordinates of the form object that contains item, if there is one."""
    while item := item.container:
        bounds = item.get_matrix().on_rect(*bounds)
    return bounds


def list_clip_bounds(item: pdfium.PdfObject) -> Iterator[Bounds]:
    """Word processors crop a picture by clipping it, and store the whole picture."""
    clip = pdfium.raw.FPDFPageObj_GetClipPath(item)
    for path_index in range(pdfium.raw.FPDFClipPath_CountPaths(clip)):
        x_values, y_values = [], []
        for index in range(pdfium.raw.FPDFClipPath_CountPathSegments(clip, path_index)):
            segment = pdfium.raw.FPDFClipPath_GetPathSegment(clip, path_index, index)
            x, y = c_float(), c_float()
            pdfium.raw.FPDFPathSegment_GetPoint(segment, x, y)
            x_values.append(x.value)
            y_values.append(y.value)
        if x_values:
            bounds = (min(x_values), min(y_values), max(x_values), max(y_values))
            yield convert_to_page(item, bounds)
    if item.container:
        yield from list_clip_bounds(item.container)


def get_area(bounds: Bounds) -> float:
    return (bounds[2] - bounds[0]) * (bounds[3] - bounds[1])


def is_overlapping(first: Bounds, second: Bounds) -> bool:
    width = min(first[2], second[2]) - max(first[0], second[0])
    height = min(first[3], second[3]) - max(first[1], second[1])
    return min(width, height) > TOLERANCE_POINTS


def is_within(inner: Bounds, outer: Bounds) -> bool:
    excess = (outer[0] - inner[0], outer[1] - inner[1], inner[2] - outer[2], inner[3] - outer[3])
    return max(excess) <= TOLERANCE_POINTS
