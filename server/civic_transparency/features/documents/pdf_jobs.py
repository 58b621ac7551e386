"""Child process jobs that need pypdf. It is imported on call, so serving workers never load it."""

from collections.abc import Sequence
from pathlib import Path

from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.redaction.boxes import Box


def inspect_pdf(
    path: Path, partial_result: InspectionResult | None, max_seconds: float
) -> InspectionResult:
    from civic_transparency.features.documents.inspection import pdfs

    return pdfs.inspect_pdf(path, partial_result, max_seconds)


def rebuild_pdf(path: Path, output_path: Path, boxes: Sequence[Box] = ()) -> None:
    from civic_transparency.features.documents.cleaning import pdfs

    pdfs.rebuild_pdf(path, output_path, boxes)


def combine_photos(paths: Sequence[Path], output_path: Path) -> None:
    from civic_transparency.features.documents.cleaning import pdfs

    pdfs.combine_photos(paths, output_path)
