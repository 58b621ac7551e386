import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from civic_transparency.features.accounts.admins.bulk.parsing import parse_invitation_rows
from civic_transparency.models.accounts import Account
from tests.support.factories import create_chapter, create_super_admin, list_records

PATH = "/api/admin/bulk-invitations"


@pytest.fixture
def preview_rows(super_admin_client):
    def request_preview(text):
        response = super_admin_client.post(f"{PATH}/preview", json={"text": text})
        return response.raise_for_status().json()["data"]

    return request_preview


@pytest.fixture
def invite_admins(super_admin_client):
    return lambda text: super_admin_client.post(PATH, json={"text": text})


@pytest.mark.parametrize(
    "text",
    [
        '"Rao, Asha", Asha@Example.org, mumbai chapter',
        "Rao, Asha\tasha@example.org\tBombay\t",
        "Name\tE-mail\tChapter\r\n\r\nRao, Asha\tasha@example.org\tMumbai\r\n",
    ],
)
def test_preview_resolves_a_line(preview_rows, text):
    [row] = preview_rows(text)

    assert [row[key] for key in ("name", "email", "chapter", "admin_role", "problem")] == [
        "Rao, Asha",
        "asha@example.org",
        "Mumbai Chapter",
        "Chapter Administrator",
        None,
    ]


@pytest.mark.parametrize(
    ("line", "expected_problem"),
    [
        (", b@example.org, Pune", "Give a name"),
        ("Bala, example.org, Pune", "not an e-mail address"),
        ("Bala, b@example.org", "not the name or city of a chapter"),
        ("Bala, b@example.org, Aurangabad", "Several chapters"),
        ("Bala, b@example.org, Pune, Super admin", "not a role"),
        ("Bala, b@example.org, Pune, , extra", "more than four values"),
        ("Bala, A@example.org, Pune", "Line 1 has this address"),
        ("Bala, taken@example.org, Pune", "An admin already has"),
    ],
)
def test_preview_names_the_problem(database, preview_rows, line, expected_problem):
    create_super_admin(database, email="taken@example.org")
    for state in ("Bihar", "Maharashtra"):
        create_chapter(database, name=f"Aurangabad, {state}", city="Aurangabad", state=state)

    rows = preview_rows(f"Asha, a@example.org, Pune\n{line}")

    assert expected_problem in rows[1]["problem"]


def test_preview_invites_nobody(database, preview_rows):
    preview_rows("Asha, a@example.org, Pune")

    assert list_records(database, Account, status="pending") == []


def test_only_valid_lines_are_invited(invite_admins, deliver_mail):
    response = invite_admins("Asha, a@example.org, Pune\nBala, b@example.org, Atlantis")

    receipt = response.json()["data"]
    assert (receipt["invited_count"], receipt["skipped_count"]) == (1, 1)
    assert [mail.recipient for mail in deliver_mail()] == ["a@example.org"]


def test_invited_admin_has_the_listed_role(invite_admins, super_admin_client):
    invite_admins("Asha, a@example.org, Pune, event coordinator")

    [admin] = super_admin_client.get("/api/admin/admins?status=pending").json()["data"]["items"]

    assert (admin["chapter"], admin["admin_role_name"]) == ("Pune Chapter", "Event Coordinator")


def test_list_over_the_limit_is_refused(invite_admins):
    response = invite_admins("\n".join(f"A, a{index}@example.org, Pune" for index in range(101)))

    assert response.json()["field_errors"] == {"text": "Invite at most 100 admins at a time."}


@settings(derandomize=True, max_examples=100)
@given(st.text(alphabet='ab@,;"\t \n\r', max_size=40))
def test_no_text_changes_a_later_line(text):
    rows = parse_invitation_rows(f"{text}\nAsha, a@example.org, Pune")

    assert (rows[-1].name, rows[-1].email, rows[-1].chapter) == ("Asha", "a@example.org", "Pune")
