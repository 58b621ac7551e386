import io

import openpyxl
import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.spreadsheets.delimited_text import unescape_csv_cell
from civic_transparency.services.spreadsheets.export import (
    escape_csv_cell,
    write_csv,
    write_xlsx,
)


def test_csv_starts_with_byte_order_mark():
    output = io.BytesIO()

    write_csv(output, [["इमरान"]])

    assert output.getvalue() == "\ufeffइमरान\r\n".encode()


@pytest.mark.parametrize("text", ["=1+1", "+919000000001", "-1", "@SUM(A1)"])
def test_csv_cell_that_could_be_evaluated_is_escaped(text):
    assert escape_csv_cell(text) == f"'{text}"


@given(st.text("'=+-@a"))
def test_csv_escaping_is_reversible(text):
    assert unescape_csv_cell(escape_csv_cell(text)) == text


def test_xlsx_stores_formula_as_text():
    output = io.BytesIO()

    write_xlsx(output, [["=1+1"]])

    cell = openpyxl.load_workbook(output).active["A1"]
    assert (cell.value, cell.data_type) == ("=1+1", "s")
