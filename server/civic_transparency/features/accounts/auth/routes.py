from fastapi import APIRouter

from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.accounts.auth.devices import DeviceName
from civic_transparency.features.accounts.auth.email_change import (
    confirm_email_change,
    preview_email_change,
)
from civic_transparency.features.accounts.auth.passwords import (
    get_account_by_reset_code,
    request_password_reset,
    reset_password,
)
from civic_transparency.features.accounts.auth.profile_routes import router as profile_router
from civic_transparency.features.accounts.auth.registration import (
    complete_invitation,
    describe_invitation,
)
from civic_transparency.features.accounts.auth.schemas import (
    AuthResponse,
    ConfirmedEmail,
    EmailChangePreview,
    InvitationSummary,
    LoginRequest,
    PasswordResetPreview,
    PasswordResetReceipt,
    PasswordResetRequest,
    RegistrationRequest,
    TwoStepChallenge,
    User,
)
from civic_transparency.features.accounts.auth.sign_in import build_user, sign_in
from civic_transparency.features.accounts.auth.two_step_routes import router as two_step_router
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.dependencies import CurrentAccount, OptionalTokenId
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import delete_session
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT, EmailForm
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt

router = APIRouter(prefix="/auth", tags=["auth"])
router.include_router(profile_router)
router.include_router(two_step_router)


@router.post("/login")
def log_in(
    login: LoginRequest,
    client_ip: ClientIp,
    device_name: DeviceName,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[AuthResponse | TwoStepChallenge]:
    return Envelope(
        data=sign_in(database, settings, login=login, client_ip=client_ip, device_name=device_name)
    )


@router.post("/logout")
def log_out(account: CurrentAccount, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        delete_session(session, token_id=account.token_id)
    return Envelope(data=None)


@router.get("/me")
def get_current_user(account: CurrentAccount, database: DatabaseDep) -> Envelope[User]:
    with database.begin_read() as session:
        return Envelope(data=build_user(session, get_record(session, Account, account.id)))


@router.post("/invitation")
def get_invitation_summary(body: CodeRequest, database: DatabaseDep) -> Envelope[InvitationSummary]:
    with database.begin_read() as session:
        return Envelope(data=describe_invitation(session, secret=body.code))


@router.post("/register")
def register_account(
    registration: RegistrationRequest,
    device_name: DeviceName,
    token_id: OptionalTokenId,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[AuthResponse]:
    return Envelope(
        data=complete_invitation(
            database,
            settings,
            registration=registration,
            caller_token_id=token_id,
            device_name=device_name,
        )
    )


@router.post("/forgot-password", dependencies=[FORM_IP_LIMIT])
def send_password_reset_link(
    form: EmailForm, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        request_password_reset(session, settings, form=form)
        return Envelope(data=get_mail_receipt(session))


@router.post("/reset-password/preview")
def preview_password_reset(
    body: CodeRequest, database: DatabaseDep
) -> Envelope[PasswordResetPreview]:
    with database.begin_read() as session:
        account = get_account_by_reset_code(session, secret=body.code)
        return Envelope(data=PasswordResetPreview(email=account.email))


@router.post("/reset-password")
def reset_forgotten_password(
    reset: PasswordResetRequest,
    client_ip: ClientIp,
    token_id: OptionalTokenId,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[PasswordResetReceipt]:
    return Envelope(
        data=reset_password(
            database, settings, reset=reset, client_ip=client_ip, caller_token_id=token_id
        )
    )


@router.post("/confirm-email/preview")
def preview_account_email(body: CodeRequest, database: DatabaseDep) -> Envelope[EmailChangePreview]:
    with database.begin_read() as session:
        return Envelope(data=preview_email_change(session, secret=body.code))


@router.post("/confirm-email")
def confirm_account_email(
    body: CodeRequest, token_id: OptionalTokenId, database: DatabaseDep
) -> Envelope[ConfirmedEmail]:
    with database.begin_write() as session:
        email = confirm_email_change(session, secret=body.code, caller_token_id=token_id)
    return Envelope(data=ConfirmedEmail(email=email))
