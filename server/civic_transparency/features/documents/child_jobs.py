"""The functions that run in a child process. Their libraries would add 15 MB to each worker."""

from collections.abc import Callable

from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.services.child_process import defer_import

Inspector = Callable[..., InspectionResult]

inspect_pdf: Inspector = defer_import(f"{__package__}.inspection.pdfs:inspect_pdf")
inspect_spreadsheet: Inspector = defer_import(
    f"{__package__}.inspection.spreadsheets:inspect_spreadsheet"
)
rebuild_pdf = defer_import(f"{__package__}.cleaning.pdfs:rebuild_pdf")
combine_photos = defer_import(f"{__package__}.cleaning.pdfs:combine_photos")
rebuild_spreadsheet = defer_import(f"{__package__}.cleaning.spreadsheets:rebuild_spreadsheet")
suggest_boxes = defer_import(f"{__package__}.redaction.boxes:suggest_boxes")
redact_photo = defer_import(f"{__package__}.redaction.boxes:redact_photo")
list_columns = defer_import(f"{__package__}.redaction.columns:list_columns")
render_page = defer_import(f"{__package__}.rendering:render_page")
convert_spreadsheet = defer_import(f"{__package__}.tables.conversion:convert_spreadsheet")
