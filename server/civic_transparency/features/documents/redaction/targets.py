"""What a redaction removes: areas of a page, or columns of a spreadsheet."""

from dataclasses import dataclass


@dataclass(frozen=True)
class Box:
    """The edges are fractions of the page as it is shown, from its top left corner."""

    page_number: int
    left: float
    top: float
    right: float
    bottom: float


@dataclass(frozen=True)
class ColumnReference:
    """Both indexes start at 0, and count hidden sheets and columns."""

    sheet_index: int
    column_index: int


@dataclass(frozen=True)
class ColumnChoice(ColumnReference):
    sheet_name: str
    letter: str
    # The first filled cells, which usually include the heading.
    samples: list[str]
    has_findings: bool
