import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from civic_transparency.core.languages import negotiate_language


@pytest.mark.parametrize(
    ("header", "expected"),
    [
        ("", "en"),
        ("*", "en"),
        ("mr", "mr"),
        ("HI-in", "hi"),
        ("en-IN,en;q=0.9,hi;q=0.8", "en"),
        ("ta, mr;q=0.4, hi ; q=0.5", "hi"),
        ("mr, hi", "mr"),
        ("hi;q=0", "en"),
        ("hi;q=high, mr;q=0.1", "mr"),
        ("hil", "en"),
    ],
)
def test_listed_language_with_the_highest_weight_is_chosen(header, expected):
    assert negotiate_language(header) == expected


@settings(derandomize=True)
@given(st.lists(st.sampled_from(["hi", "mr", "-", ",", ";q=", "0", "1", ".", " "]) | st.text()))
def test_any_header_gives_a_listed_language(parts):
    assert negotiate_language("".join(parts)) in {"en", "hi", "mr"}


def test_lang_parameter_overrides_the_header(client):
    response = client.get("/api/chapters/pune?lang=hi", headers={"accept-language": "en"})

    assert response.json()["data"]["city"] == "पुणे"


def test_cached_response_does_not_cross_languages(client):
    responses = [
        client.get("/api/chapters/indore", headers={"accept-language": language})
        for language in ("hi", "mr", "en", "hi")
    ]

    cities = [response.json()["data"]["city"] for response in responses]
    assert cities == ["इंदौर", "इंदूर", "Indore", "इंदौर"]


def test_cached_response_varies_by_language(client):
    assert "accept-language" in client.get("/api/chapters").headers["vary"]
