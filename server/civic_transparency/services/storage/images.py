"""Re-encoding of photos, which removes EXIF, GPS, XMP, comments and appended data."""

import struct
from pathlib import Path
from typing import Any

from PIL import Image, ImageOps

from civic_transparency.core.errors import InvalidInputError

PIXELS_PER_MEGAPIXEL = 1_000_000
# Compared with whole megapixels: a 64-megapixel phone camera writes 9280 by 6944, or 64.4.
MAX_MEGAPIXELS = 64
# A larger photo is stored at half its width and height.
MAX_STORED_MEGAPIXELS = 20
TOO_LARGE_MESSAGE = f"This image is larger than the {MAX_MEGAPIXELS} megapixel limit."
# The effort settings keep an image of MAX_STORED_MEGAPIXELS within the child process's timeout.
SAVE_OPTIONS_BY_FORMAT: dict[str, dict[str, Any]] = {
    "JPEG": {"quality": 90},
    "PNG": {"compress_level": 4},
    # Methods 0 and 1 overflow libwebp's first partition on a large, detailed photo.
    "WEBP": {"quality": 90, "method": 2},
}
DECODING_ERRORS = (OSError, SyntaxError, ValueError, TypeError, EOFError, struct.error)


def reencode_image(path: Path) -> str:
    """Replace the file with its first frame, upright and without metadata. Return its format."""
    try:
        image, image_format = load_image(path)
    except Image.DecompressionBombError:
        raise InvalidInputError(TOO_LARGE_MESSAGE, field="file") from None
    except DECODING_ERRORS:
        message = "This file is damaged, or is not really a PNG, JPEG or WebP image."
        raise InvalidInputError(message, field="file") from None
    icc_profile = image.info.get("icc_profile")
    if image.has_transparency_data:
        image = clear_transparent_pixels(image)
    image.info = {}
    options = SAVE_OPTIONS_BY_FORMAT[image_format]
    image.save(path, image_format, icc_profile=icc_profile, **options)
    return image_format


def flatten_image(image: Image.Image) -> Image.Image:
    """Return image in RGB on white."""
    # convert would clip 16-bit grey to white.
    image = image.point(lambda value: value / 256) if image.mode == "I;16" else image
    overlay = image.convert("RGBA")
    background = Image.new("RGB", overlay.size, "white")
    background.paste(overlay, mask=overlay)
    return background


def clear_transparent_pixels(image: Image.Image) -> Image.Image:
    """An editor's eraser changes only a pixel's alpha, and leaves its colour in the file."""
    cleared_image = flatten_image(image)
    alpha = image.convert("RGBA").getchannel("A")
    cleared_image.putalpha(alpha.point(lambda value: 255 if value else 0))
    return cleared_image


def load_image(path: Path) -> tuple[Image.Image, str]:
    """Return the upright image, within MAX_STORED_MEGAPIXELS, and its Pillow format."""
    with Image.open(path, formats=list(SAVE_OPTIONS_BY_FORMAT)) as image:
        # open reads only the header, so this precedes the allocation of pixels.
        megapixels = image.width * image.height // PIXELS_PER_MEGAPIXEL
        if megapixels > MAX_MEGAPIXELS:
            raise InvalidInputError(TOO_LARGE_MESSAGE, field="file")
        if megapixels > MAX_STORED_MEGAPIXELS:
            half_size = (image.width / 2, image.height / 2)
            # reducing_gap=1 decodes a JPEG directly at half_size. It does not support 16-bit grey.
            image.thumbnail(half_size, reducing_gap=None if image.mode == "I;16" else 1)
        # Pillow reports a phone's JPEG with an embedded depth map or preview as MPO.
        image_format = "JPEG" if image.format == "MPO" else str(image.format)
        return ImageOps.exif_transpose(image), image_format
