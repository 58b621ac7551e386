import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.text.personal_data import (
    find_personal_data,
    has_valid_check_digit,
)

DIGIT_ZEROS = "0०০੦૦୦௦౦೦൦۰"


def list_matches(text):
    return [(kind, text[start:end]) for kind, start, end in find_personal_data(text)]


@pytest.mark.parametrize(
    ("kind", "value"),
    [
        ("aadhaar", "9999 4105 7058"),
        ("aadhaar", "999941057058"),
        ("aadhaar", "9999-4105-7058"),
        ("aadhaar", "9999.4105.7058"),
        ("aadhaar", "9999 4105\n  7058"),
        ("aadhaar", "2341\t2341\t2346"),
        ("aadhaar", "९९९९ ४१०५ ७०५८"),
        ("pan", "ABCPE1234F"),
        ("pan", "abcpe1234f"),
        ("mobile", "9000000001"),
        ("mobile", "90000 00001"),
        ("mobile", "90000\t00001"),
        ("mobile", "90000-\n00001"),
        ("mobile", "98765.43210"),
        ("mobile", "98765_43210"),
        ("mobile", "900-000-0001"),
        ("mobile", "900.000.0001"),
        ("mobile", "+919000000001"),
        ("mobile", "+91 90000 00001"),
        ("mobile", "09000000001"),
        ("landline", "022-23456789"),
        ("landline", "(022) 2345 6789"),
        ("landline", "+91-11-2345-6789"),
        ("landline", "02162 234567"),
        ("email", "sita.devi+rti@example.co.in"),
        ("email", "9000000001@example.org"),
    ],
)
def test_value_is_found_at_its_offsets(kind, value):
    assert list_matches(f"In 2026 {value}, it says.") == [(kind, value)]


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Call 98 76 54 32 10.", "98 76 54 32 10"),
        ("Sita_98765_43210.pdf", "98765_43210"),
        ("Mrs. 9876543210", "9876543210"),
        ("Mob.9876543210", "9876543210"),
        ("Rs 500 9876543210", "9876543210"),
        ("12,98765 43210,Pune", "98765 43210"),
        ("07.03.2026 9876543210", "9876543210"),
        ("1\t2341\t2341\t2340\n" * 3 + "2341\t2341\t2341\t9999 4105 7058", "9999 4105 7058"),
        ("Mumbai 400001 022-23456789", "022-23456789"),
    ],
)
def test_number_is_found_beside_other_figures(text, expected):
    assert [value for _kind, value in list_matches(text)] == [expected]


@pytest.mark.parametrize(
    "text",
    [
        "9999 4105 7059",
        "₹9,00,00,00,001",
        "Rs. 9000000001",
        "87654321.50",
        "6543210.123",
        "Order 5000000001",
        "Account 12349000000001234",
        "GSTIN 27ABCPE1234F1Z5",
        "2026-03-07",
        "07-03-2026 10.30",
        "6-03-2026 100",
        "09.10.2026 100",
        "IMG_20260307_101500.jpg",
        "Chennai 600001 2026",
        "Chennai 600 001 2026",
        "700001 700002 700003",
        "Wards 6 7 8 9 10 11 12",
        "60 70 80 90 95 99",
        "Roads\t720\t450\t1200",
        "Roads   720   450   1200",
        "67\t45\t23\t12\t10",
        "- 90000\n- 10001",
        "Roads\t65000\t72000",
        "A\t4100\t5200\t6301\nB\t2341\t2341\t2346\nC\t9999\t4105\t7059",
    ],
)
def test_ordinary_figure_is_not_a_match(text):
    assert list_matches(text) == []


@given(
    number=st.from_regex(r"[6-9][0-9]{9}", fullmatch=True),
    separator=st.sampled_from(["", " ", "\t", ".", "-", " - ", "_", "\n", "\u00a0"]),
    zero=st.sampled_from(DIGIT_ZEROS),
    before=st.text("aक😀 :\n"),
)
def test_mobile_number_is_found_in_any_script(number, separator, zero, before):
    digits = "".join(chr(ord(zero) + int(digit)) for digit in number)
    value = digits[:5] + separator + digits[5:]

    assert list_matches(f"{before}{value}.") == [("mobile", value)]


@given(
    numbers=st.lists(st.integers(0, 99), min_size=11, max_size=40),
    separator=st.sampled_from([" ", "\t", "\n", " | "]),
)
def test_table_of_small_numbers_has_no_match(numbers, separator):
    assert list_matches(separator.join(map(str, numbers))) == []


@given(first_year=st.integers(1990, 2040), separator=st.sampled_from(" \t"))
def test_row_of_years_has_no_match(first_year, separator):
    assert list_matches(separator.join(map(str, range(first_year, first_year + 12)))) == []


@pytest.mark.parametrize("digits", ["2363", "123451", "1428570", "84736430954837284567892"])
def test_known_verhoeff_numbers_are_valid(digits):
    assert has_valid_check_digit(digits)


@given(st.from_regex(r"[3-9][0-9]{10}", fullmatch=True))
def test_exactly_one_check_digit_makes_an_aadhaar_number(digits):
    matches = list_matches(", ".join(f"{digits}{last}" for last in range(10)))

    assert [kind for kind, _value in matches].count("aadhaar") == 1


def test_table_of_aadhaar_numbers_is_found():
    assert len(list_matches("Sita\t2341\t2341\t2346\nRam\t9999\t4105\t7058\n" * 2)) == 4
