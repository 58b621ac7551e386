from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.core.text import normalize_email_address, validate_email_address


def get_result_or_message(normalize, text):
    try:
        return normalize(text)
    except ValueError as error:
        return str(error)


@given(
    local_part=st.text("aZ0_+-.=?é", max_size=8) | st.text("a", min_size=50, max_size=260),
    domain=st.sampled_from(
        ["Example.org", "localhost", "a_b.in", "xn--h2brj9c.in", "a..in", "a.1"]
    ),
)
def test_domain_cache_does_not_change_the_result(local_part, domain):
    text = f"{local_part}@{domain}"

    assert get_result_or_message(normalize_email_address, text) == get_result_or_message(
        validate_email_address, text
    )
