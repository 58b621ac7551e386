"""Amounts as Indian records write them, and the rows that hold a file's own totals."""

import re
from decimal import Decimal
from math import isclose

from civic_transparency.core.text import convert_digits_to_ascii

MULTIPLIERS_BY_PATTERN = {
    r"thousands?|['\u2019]000|हज\u093c?ार": 10**3,
    r"lakhs?|lacs?|लाख": 10**5,
    r"millions?": 10**6,
    r"crores?|cr|करोड\u093c?|कोटी": 10**7,
}
UNIT = "|".join(MULTIPLIERS_BY_PATTERN)
CURRENCY = re.compile(r"₹|\brs\.?|\binr|\brupees|रुपये|रु\.?|/-$|\s")
PLAIN_NUMBER = re.compile(r"\d{1,18}(?:\.\d+)?")
AMOUNT_START = re.compile(r"[\d\s₹(.+\u2212-]|rs|inr|rupees|रु", re.IGNORECASE)
AMOUNT = re.compile(
    r"(?P<sign>[-+\u2212]?)"
    r"(?P<digits>(?:\d{1,3}(?:,\d{2,3}){0,5},\d{3}|\d{1,18})(?:\.\d*)?|\.\d+)"
    rf"(?P<exponent>e-\d\d)?(?:(?P<unit>{UNIT})\.?)?"
)
# "Cost (₹ lakh)" states a unit. "Works above 5 lakh" and "Cases per lakh" do not.
STATED_UNIT = re.compile(rf"(?<![a-z\d])(?<!\d )(?<!per )(?<!प्रति )(?:{UNIT})(?![a-z])")
TOTAL_WORD = "totals?|कुल|योग|कुल योग|महायोग|एकूण|মোট|કુલ|மொத்தம்|మొత్తం|ಒಟ್ಟು|ആകെ|ਕੁੱਲ|ମୋଟ"
TOTAL_LABEL = re.compile(
    rf"(?:(?:grand|sub|g\.)[ -]?|.+ (?=total))?(?:{TOTAL_WORD})(?: ?\(.*\)| (?:of|for) .+)?[ :.-]*"
)
POSSIBLE_TOTAL_LABEL = re.compile(rf"(?:grand |sub[ -]?)?(?:{TOTAL_WORD})[ :].*")


def get_multiplier(unit: str) -> int:
    return next(
        multiplier
        for pattern, multiplier in MULTIPLIERS_BY_PATTERN.items()
        if re.fullmatch(pattern, unit)
    )


def find_stated_multiplier(heading: str) -> int:
    match = STATED_UNIT.search(heading.lower())
    return get_multiplier(match[0]) if match else 1


def parse_amount(text: str, *, column_multiplier: int = 1) -> float | None:
    """Return None unless text is one number. A unit in text replaces column_multiplier."""
    # Fast paths, which decide most cells.
    if PLAIN_NUMBER.fullmatch(text) and column_multiplier == 1:
        return float(text)
    if not AMOUNT_START.match(text):
        return None
    text = CURRENCY.sub(" ", convert_digits_to_ascii(text).lower()).strip()
    # Two numbers with a space between them are not one number.
    if re.search(r"\d +\d", text):
        return None
    is_bracketed = text.startswith("(") and text.endswith(")")
    match = AMOUNT.fullmatch((text[1:-1] if is_bracketed else text).replace(" ", ""))
    if not match:
        return None
    multiplier = get_multiplier(match["unit"]) if match["unit"] else column_multiplier
    amount = Decimal(match["digits"].replace(",", "") + (match["exponent"] or "")) * multiplier
    return float(-amount if is_bracketed or match["sign"] in ("-", "\u2212") else amount)


class TotalRowDetector:
    """Takes the rows of one table in order.

    A label such as "Grand total" decides by itself. "Total Sanitation Campaign", or a row without
    a label, is a total only if an amount is the sum of the rows above it.
    """

    def __init__(self, column_count: int) -> None:
        self._table_sums = [0.0] * column_count
        self._section_sums = [0.0] * column_count
        self._row_count = 0
        self._has_labels = False

    def classify_row(self, cells: list[str], amounts: list[float | None]) -> bool:
        """Return whether the row is a total."""
        texts = (cell for cell, amount in zip(cells, amounts, strict=True) if amount is None)
        label = next(filter(None, texts), "").lower()
        can_be_total = POSSIBLE_TOTAL_LABEL.fullmatch(label) if label else self._has_labels
        if TOTAL_LABEL.fullmatch(label) or (can_be_total and self._matches_sums(amounts)):
            self._section_sums = [0.0] * len(amounts)
            return True
        for index, amount in enumerate(amounts):
            self._table_sums[index] += amount or 0
            self._section_sums[index] += amount or 0
        self._row_count += 1
        self._has_labels = self._has_labels or bool(label)
        return False

    def _matches_sums(self, amounts: list[float | None]) -> bool:
        if self._row_count < 2:
            return False
        # The last amount is compared, because the first is often a serial number.
        index = max((index for index, amount in enumerate(amounts) if amount), default=0)
        amount = amounts[index]
        sums = (self._table_sums[index], self._section_sums[index])
        return any(amount and isclose(amount, total) for total in sums)
