"""Page images for readers. Call these functions only in a child process."""

from pathlib import Path
from typing import Literal

from civic_transparency.features.documents.child_jobs import render_page

PreviewSize = Literal["small", "large"]

# The widths to try, in order. Only a noisy scan or photo needs more than the first.
WIDTHS_BY_SIZE = {"small": (1000, 800, 600, 400, 200), "large": (2000,)}
MAX_SMALL_BYTES = 100_000


def write_preview(
    source_path: Path, output_path: Path, *, media_type: str, number: int, size: PreviewSize
) -> None:
    for width in WIDTHS_BY_SIZE[size]:
        content = render_page(source_path, media_type=media_type, number=number, width=width)
        if len(content) < MAX_SMALL_BYTES:
            break
    output_path.write_bytes(content)
