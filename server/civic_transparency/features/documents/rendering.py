"""The pixels of a PDF's page or of a photo. Call these functions only in a child process."""

import io
from pathlib import Path

import pypdfium2 as pdfium
from PIL import Image

from civic_transparency.features.documents.media_types import PDF_MEDIA_TYPE
from civic_transparency.services.storage.images import flatten_image

# Bounds the height of a very tall page.
MAX_SIDE_PIXELS = 5000
PREVIEW_QUALITY = 50


def render_page(path: Path, *, media_type: str, number: int, width: int) -> bytes:
    """Return page number, counted from 1, as a WebP at most width pixels wide."""
    if media_type == PDF_MEDIA_TYPE:
        page = open_pdf(path)[number - 1]
        image = rasterize_page(page, scale=width / page.get_width())
    else:
        image = load_photo(path)
    image.thumbnail((width, MAX_SIDE_PIXELS))
    output = io.BytesIO()
    image.save(output, "WEBP", quality=PREVIEW_QUALITY)
    return output.getvalue()


def open_pdf(path: Path) -> pdfium.PdfDocument:
    document = pdfium.PdfDocument(path)
    # Without this, the values of form fields are not drawn.
    document.init_forms()
    return document


def rasterize_page(page: pdfium.PdfPage, *, scale: float) -> Image.Image:
    """Return the page as a viewer shows it: cropped, rotated, and with its annotations."""
    image: Image.Image = page.render(min(scale, MAX_SIDE_PIXELS / max(page.get_size()))).to_pil()
    return image


def load_photo(path: Path) -> Image.Image:
    """Return the photo in RGB on white. The colours under transparent pixels are discarded."""
    with Image.open(path) as photo:
        return flatten_image(photo)
