"""Re-encoding of photos, which removes EXIF, GPS, XMP, comments and appended data."""

import io
import struct
from typing import Any, BinaryIO

from PIL import Image, ImageOps

from civic_transparency.core.errors import InvalidInputError

MAX_MEGAPIXELS = 50
TOO_LARGE_MESSAGE = f"This image is larger than the {MAX_MEGAPIXELS} megapixel limit."
# The effort settings keep an image of MAX_MEGAPIXELS within the client's request timeout.
SAVE_OPTIONS_BY_FORMAT: dict[str, dict[str, Any]] = {
    "JPEG": {"quality": 90},
    "PNG": {"compress_level": 4},
    # Methods 0 and 1 overflow libwebp's first partition on a large, detailed photo.
    "WEBP": {"quality": 90, "method": 2},
}
# The only entries of Image.info that affect how the pixels look.
RENDERING_INFO_KEYS = ("icc_profile", "transparency")
DECODING_ERRORS = (OSError, SyntaxError, ValueError, TypeError, EOFError, struct.error)


def remove_image_metadata(source: BinaryIO) -> tuple[BinaryIO, str]:
    """Return the first frame of source, upright and without metadata, and its Pillow format."""
    output = io.BytesIO()
    try:
        with Image.open(source, formats=list(SAVE_OPTIONS_BY_FORMAT)) as image:
            # open reads only the header, so this precedes the allocation of pixels.
            if image.width * image.height > MAX_MEGAPIXELS * 1_000_000:
                raise InvalidInputError(TOO_LARGE_MESSAGE, field="file")
            # Pillow reports a phone's JPEG with an embedded depth map or preview as MPO.
            image_format = "JPEG" if image.format == "MPO" else str(image.format)
            ImageOps.exif_transpose(image, in_place=True)
            image.info = {key: image.info[key] for key in RENDERING_INFO_KEYS if key in image.info}
            options = SAVE_OPTIONS_BY_FORMAT[image_format]
            image.save(output, image_format, icc_profile=image.info.get("icc_profile"), **options)
    except Image.DecompressionBombError:
        raise InvalidInputError(TOO_LARGE_MESSAGE, field="file") from None
    except DECODING_ERRORS:
        message = "This file is damaged, or is not really a PNG, JPEG or WebP image."
        raise InvalidInputError(message, field="file") from None
    return output, image_format
