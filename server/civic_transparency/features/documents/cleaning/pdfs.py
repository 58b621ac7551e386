"""Building of a new PDF from the visible content of another, or from photos."""

import io
from collections.abc import Sequence
from pathlib import Path

import pypdfium2 as pdfium
from PIL import Image
from pypdf import PageObject, PdfReader, PdfWriter

from civic_transparency.features.documents.cleaning.pdf_pages import copy_page
from civic_transparency.features.documents.inspection.page_text import PageText
from civic_transparency.features.documents.inspection.pdf_objects import (
    has_covering_annotation,
    has_hidden_layers,
)
from civic_transparency.features.documents.inspection.pdf_reading import read_pages
from civic_transparency.features.documents.inspection.pictures import find_pictures
from civic_transparency.features.documents.redaction.boxes import paint_boxes
from civic_transparency.features.documents.redaction.targets import Box
from civic_transparency.features.documents.rendering import load_photo, rasterize_page

POINTS_PER_INCH = 72
REBUILT_PAGE_DPI = 200
JPEG_QUALITY = 75
A4_WIDTH_POINTS = 595
# An A4 page's height at REBUILT_PAGE_DPI.
MAX_PHOTO_SIDE_PIXELS = 2339


def rebuild_pdf(path: Path, output_path: Path, boxes: Sequence[Box] = ()) -> None:
    """Copy each page's content, or its pixels if it has a box or if it hides something.

    Copying such a page would keep what is hidden, and dropping its annotations would uncover it.
    """
    reader, writer = PdfReader(path), PdfWriter()
    is_layered = has_hidden_layers(reader)
    for (number, page), source_page in zip(read_pages(path), reader.pages, strict=True):
        page_boxes = [box for box in boxes if box.page_number == number]
        if page_boxes or is_layered or has_hidden_content(page, source_page):
            image = rasterize_page(page, scale=REBUILT_PAGE_DPI / POINTS_PER_INCH)
            paint_boxes(image, page_boxes)
            add_image_page(image, writer, width_points=page.get_width())
        else:
            copy_page(source_page, writer)
    write_pdf(writer, output_path)


def has_hidden_content(page: pdfium.PdfPage, source_page: PageObject) -> bool:
    return (
        has_covering_annotation(source_page)
        or find_pictures(page).has_covered_picture
        or bool(PageText(page).find_hidden_words())
    )


def combine_photos(paths: Sequence[Path], output_path: Path) -> None:
    writer = PdfWriter()
    for path in paths:
        image = load_photo(path)
        image.thumbnail((MAX_PHOTO_SIDE_PIXELS, MAX_PHOTO_SIDE_PIXELS))
        add_image_page(image, writer, width_points=A4_WIDTH_POINTS)
    write_pdf(writer, output_path)


def add_image_page(image: Image.Image, writer: PdfWriter, *, width_points: float) -> None:
    content = io.BytesIO()
    resolution = image.width / width_points * POINTS_PER_INCH
    image.convert("RGB").save(content, "PDF", resolution=resolution, quality=JPEG_QUALITY)
    reader = PdfReader(content)
    writer.add_page(reader.pages[0])
    # pypdf identifies a source by id(reader), which the next reader could reuse.
    writer.reset_translation(reader)


def write_pdf(writer: PdfWriter, output_path: Path) -> None:
    writer.metadata = None
    writer.write(output_path)
