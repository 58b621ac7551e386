from tests.support.account_factories import generate_totp_code, post_login
from tests.support.released_data import SECRETS

TWO_STEP_EMAIL = "two.step@example.org"


def test_session_continues(super_admin_client):
    assert super_admin_client.get("/api/auth/me").status_code == 200


def test_password_signs_in(client):
    assert post_login(client, "super.admin@example.org").json()["data"]["token"]


def test_password_alone_does_not_sign_in_a_two_step_account(client):
    assert post_login(client, TWO_STEP_EMAIL).json()["data"] == {"is_two_step_required": True}


def test_authenticator_code_signs_in(client):
    code = generate_totp_code(SECRETS["totp_secret"])

    assert post_login(client, TWO_STEP_EMAIL, two_step_code=code).json()["data"]["token"]


def test_recovery_code_signs_in(client):
    code = SECRETS["recovery_code"]

    assert post_login(client, TWO_STEP_EMAIL, two_step_code=code).json()["data"]["token"]
