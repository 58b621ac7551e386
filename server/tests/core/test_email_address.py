import pytest
from email_validator import validate_email
from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.core.text import normalize_email_address


def get_result_or_none(normalize, text):
    try:
        return normalize(text)
    except ValueError:
        return None


def normalize_with_library(text):
    return validate_email(
        text, check_deliverability=False, allow_smtputf8=False
    ).ascii_email.lower()


@given(
    local_part=st.text('aZ0_+-.=é@"<', max_size=8),
    domain=st.sampled_from(
        ["Example.org", "localhost", "a_b.in", "xn--h2brj9c.in", "भारत.in", "a..in", "a.1", ""]
    ),
)
def test_result_equals_the_validation_of_the_whole_address(local_part, domain):
    text = f"{local_part}@{domain}"

    assert get_result_or_none(normalize_email_address, text) == get_result_or_none(
        normalize_with_library, text
    )


def test_address_of_255_characters_is_rejected():
    with pytest.raises(ValueError, match="Enter a valid e-mail address"):
        normalize_email_address("a" * 243 + "@example.org")
