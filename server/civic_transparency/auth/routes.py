from fastapi import APIRouter

from civic_transparency.access.dependencies import CurrentAccount
from civic_transparency.access.records import get_record
from civic_transparency.access.sessions import delete_session
from civic_transparency.auth.schemas import AuthResponse, LoginRequest, User
from civic_transparency.auth.sign_in import build_user, sign_in
from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.models.accounts import Account

router = APIRouter(prefix="/auth", tags=["auth"])


@router.post("/login")
def log_in(
    login: LoginRequest, client_ip: ClientIp, database: DatabaseDep, settings: SettingsDep
) -> Envelope[AuthResponse]:
    return Envelope(data=sign_in(database, settings, login=login, client_ip=client_ip))


@router.post("/logout")
def log_out(account: CurrentAccount, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write(invalidates_cache=False) as session:
        delete_session(session, token_id=account.token_id)
    return Envelope(data=None)


@router.get("/me")
def get_current_user(account: CurrentAccount, database: DatabaseDep) -> Envelope[User]:
    with database.begin_read() as session:
        return Envelope(data=build_user(session, get_record(session, Account, account.id)))
