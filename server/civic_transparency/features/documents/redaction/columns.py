"""The columns of a spreadsheet that redaction can drop."""

from collections.abc import Sequence
from itertools import islice
from pathlib import Path

from openpyxl.utils import get_column_letter

from civic_transparency.features.documents.inspection.sheets import read_sheets
from civic_transparency.features.documents.inspection.spreadsheets import scan_column
from civic_transparency.features.documents.redaction.targets import ColumnChoice
from civic_transparency.services.spreadsheets.cells import get_excerpt

SAMPLE_COUNT = 3


def list_columns(path: Path, media_type: str, sensitive_terms: Sequence[str]) -> list[ColumnChoice]:
    """Return the visible columns that have a value. Every copy lacks the hidden ones."""
    return [
        ColumnChoice(
            sheet_index,
            column_index,
            sheet_name=sheet.name,
            letter=get_column_letter(column_index + 1),
            samples=list(map(get_excerpt, islice(column.values(), SAMPLE_COUNT))),
            has_findings=any(scan_column(column, sensitive_terms)),
        )
        for sheet_index, sheet in enumerate(read_sheets(path, media_type))
        for column_index, column in enumerate(sheet.columns)
        if column and not sheet.is_hidden and column_index not in sheet.hidden_column_indexes
    ]
