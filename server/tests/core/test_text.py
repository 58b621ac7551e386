import pytest
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.core.text import (
    normalize_email_address,
    normalize_line,
    normalize_phone_number,
)


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("90000 00001", "+919000000001"),
        ("+91-90000-00002", "+919000000002"),
        ("9190000003", "+919190000003"),
        ("919190000003", "+919190000003"),
        ("(011) 5550 0104", "+911155500104"),
        ("९०००० ००००१", "+919000000001"),
        ("+44 20 7946 0000", "+442079460000"),
    ],
)
def test_normalize_phone_number_returns_e164(text, expected):
    assert normalize_phone_number(text) == expected


@pytest.mark.parametrize("text", ["12345", "9.19E+11", "+91 90000 0000", "900000000012"])
def test_normalize_phone_number_rejects_wrong_length(text):
    with pytest.raises(ValueError, match="10-digit"):
        normalize_phone_number(text)


@given(
    prefix=st.sampled_from(["", "0", "91", "+91", "+91 "]),
    number=st.from_regex(r"[1-9][0-9]{9}", fullmatch=True),
)
def test_normalize_phone_number_keeps_the_ten_digits(prefix, number):
    assert normalize_phone_number(prefix + number) == f"+91{number}"


@given(st.text(st.characters(exclude_categories=["Cc", "Cs", "Cn"])))
def test_normalize_line_is_idempotent(text):
    assert normalize_line(normalize_line(text)) == normalize_line(text)


def test_normalize_line_composes_characters():
    assert normalize_line("Jose\u0301 Rao") == "José Rao"


def test_normalize_line_collapses_line_breaks_to_a_space():
    assert normalize_line(" José\r\n\u200bRao ") == "José Rao"


@pytest.mark.parametrize("text", ["a\x00b", "a\x9bb", "a\ud800b"])
def test_normalize_line_rejects_unstorable_characters(text):
    with pytest.raises(ValueError, match="cannot be saved"):
        normalize_line(text)


def test_normalize_line_treats_joiners_without_letters_as_empty():
    assert normalize_line("\u200d \u200c") == ""


def test_normalize_email_address_folds_case():
    assert normalize_email_address(" Asha.Rao@Example.ORG ") == "asha.rao@example.org"
