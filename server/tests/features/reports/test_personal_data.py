import pytest

from tests.support.report_factories import CONTENT

AADHAAR_NUMBER = "9999 4105 7058"


def list_matches(author, **overrides):
    response = author.client.post(f"{author.reports_url}/check", json=CONTENT | overrides)
    return response.json()["data"]


def test_match_has_its_kind_value_field_excerpt(author):
    assert list_matches(author, body="Call 022-23456789 today") == [
        {
            "kind": "landline",
            "value": "022-23456789",
            "field": "body",
            "excerpt": "Call 022-23456789 today",
        }
    ]


@pytest.mark.parametrize(
    ("body", "expected"),
    [
        ("2341\t2341\t2346", "2341 2341 2346"),
        ("9999 4105\n7058", AADHAAR_NUMBER),
        ("- Call 98765\n  43210", "98765 43210"),
        ("> Call 98765\n> 43210", "98765 43210"),
        ("**98765** 43210", "98765 43210"),
        ("98765&nbsp;43210", "98765 43210"),
        ("98765\\-43210", "98765-43210"),
        ("[Call](https://example.org/Sita%2098765%2043210)", "98765 43210"),
        ("![98765 43210](https://example.org/a.png)", "98765 43210"),
        ("```\n98765 43210\n```", "98765 43210"),
    ],
)
def test_check_scans_the_text_as_readers_see_it(author, body, expected):
    assert [match["value"] for match in list_matches(author, body=body)] == [expected]


@pytest.mark.parametrize("body", ["- 90000\n- 10001", "| A | B |\n|-|-|\n| 90000 | 10001 |"])
def test_check_does_not_join_separate_figures(author, body):
    assert list_matches(author, body=body) == []


def test_check_finds_number_in_file_name(author):
    [match] = list_matches(author, file_ids=[author.create_file("Sita_98765_43210.pdf")])

    assert match["value"] == "98765_43210"


def test_check_covers_every_published_text(author):
    matches = list_matches(
        author,
        title="9000000001",
        summary="9000000002",
        sources=[{"label": "9000000003", "url": "https://example.org"}],
        file_ids=[author.create_file("9000000004.pdf")],
        correction_note="9000000005",
    )

    fields = ["title", "summary", "sources", "files", "correction_note"]
    assert [match["field"] for match in matches] == fields


def test_publication_with_one_unconfirmed_match_is_rejected(author):
    response = author.publish_version(
        author.create_draft(),
        body=f"{AADHAAR_NUMBER}, ABCPE1234F",
        confirmed_matches=["ABCPE1234F"],
    )

    assert list(response.json()["field_errors"]) == ["confirmed_matches"]


def test_publication_with_confirmed_match_succeeds(author):
    response = author.publish_version(
        author.create_draft(), body="Helpline 90000\u00a000001", confirmed_matches=["90000 00001"]
    )

    assert response.status_code == 201


def test_correction_with_unconfirmed_match_is_rejected(author):
    response = author.publish_correction(author.create_published_report(), body=AADHAAR_NUMBER)

    assert response.status_code == 422
