import base64

from cryptography.hazmat.primitives.hashes import SHA1
from cryptography.hazmat.primitives.twofactor.totp import TOTP

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.sessions import create_session_token
from civic_transparency.services.codes.verification import create_code, issue_secret
from tests.support.factories import PASSWORD

NEW_PASSWORD = "another long password"
RECOVERY_CODE = "ABCD-EFGH-IJKL-MNOP-QRST-UVWX"


def create_token(database, settings, account):
    with database.begin_write() as session:
        return create_session_token(session, settings, account_id=account.id, is_remembered=False)


def create_account_secret(database, account, *, purpose):
    with database.begin_write() as session:
        code = create_code(session, purpose=purpose, email=account.email, subject_id=account.id)
        return issue_secret(session, code)


def update_account(database, account, **columns):
    with database.begin_write() as session:
        session.merge(Account(id=account.id, **columns))


def post_login(client, email, password=PASSWORD, **fields):
    return client.post("/api/auth/login", json={"email": email, "password": password, **fields})


def generate_totp_code(secret, *, offset_seconds=0):
    totp = TOTP(base64.b32decode(secret), 6, SHA1(), 30)
    return totp.generate(get_current_time().timestamp() + offset_seconds).decode()
