import pytest

from tests.support.account_factories import generate_totp_code, post_login, update_account
from tests.support.factories import PASSWORD, create_super_admin

POLICY_URL = "/api/admin/sign-in-policy"
SECRET = "GEZDGNBVGY3TQOJQGEZDGNBVGY3TQOJQ"


@pytest.fixture
def require_two_step(database, super_admin, super_admin_client):
    update_account(database, super_admin, totp_secret=SECRET)
    super_admin_client.put(POLICY_URL, json={"is_two_step_required": True}).raise_for_status()


def enable_two_step(client):
    body = {
        "current_password": PASSWORD,
        "secret": SECRET,
        "two_step_code": generate_totp_code(SECRET),
    }
    return client.post("/api/auth/two-step/enable", json=body).raise_for_status().json()["data"]


def test_super_admin_must_enrol_before_requiring_it(super_admin_client):
    response = super_admin_client.put(POLICY_URL, json={"is_two_step_required": True})

    assert response.status_code == 409


@pytest.mark.usefixtures("require_two_step")
def test_unenrolled_chapter_admin_is_refused(chapter_admin_client, chapter):
    assert chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/members").status_code == 403


@pytest.mark.usefixtures("require_two_step")
def test_unenrolled_super_admin_cannot_lift_the_rule(create_client, database):
    client = create_client(create_super_admin(database))

    assert client.put(POLICY_URL, json={"is_two_step_required": False}).status_code == 403


@pytest.mark.usefixtures("require_two_step")
def test_unenrolled_admin_is_told_to_enrol(chapter_admin_client):
    assert chapter_admin_client.get("/api/auth/me").json()["data"]["must_enable_two_step"] is True


@pytest.mark.usefixtures("require_two_step")
def test_enrolment_restores_access(chapter_admin_client, chapter):
    enable_two_step(chapter_admin_client)

    assert chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/members").status_code == 200


@pytest.mark.usefixtures("require_two_step")
def test_lifting_the_rule_restores_access(super_admin_client, chapter_admin_client, chapter):
    super_admin_client.put(POLICY_URL, json={"is_two_step_required": False}).raise_for_status()

    assert chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/members").status_code == 200


def test_repeated_enrolment_returns_working_recovery_codes(
    client, chapter_admin_client, chapter_admin
):
    enable_two_step(chapter_admin_client)

    recovery_code = enable_two_step(chapter_admin_client)["recovery_codes"][0]

    response = post_login(client, chapter_admin.email, two_step_code=recovery_code)
    assert "token" in response.json()["data"]
