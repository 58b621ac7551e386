from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.accounts.auth.schemas import (
    RecoveryCodes,
    TwoStepEnrolment,
    TwoStepRequest,
    TwoStepSetup,
)
from civic_transparency.features.accounts.auth.two_step import (
    enrol_authenticator,
    remove_authenticator,
    renew_recovery_codes,
)
from civic_transparency.services.access.dependencies import CurrentAccount
from civic_transparency.services.access.two_step import build_provisioning_uri, generate_totp_secret
from civic_transparency.services.mail.outbox import MailReceipt

router = APIRouter(prefix="/two-step")


@router.post("/setup")
def create_two_step_setup(caller: CurrentAccount) -> Envelope[TwoStepSetup]:
    """Return a new secret. It is stored only when /enable receives it with a matching code."""
    secret = generate_totp_secret()
    provisioning_uri = build_provisioning_uri(secret, email=caller.email)
    return Envelope(data=TwoStepSetup(secret=secret, provisioning_uri=provisioning_uri))


@router.post("/enable")
def enable_own_two_step(
    enrolment: TwoStepEnrolment,
    caller: CurrentAccount,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[RecoveryCodes]:
    return Envelope(
        data=enrol_authenticator(database, settings, caller=caller, enrolment=enrolment)
    )


@router.post("/disable")
def disable_own_two_step(
    credentials: TwoStepRequest,
    caller: CurrentAccount,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[MailReceipt]:
    return Envelope(
        data=remove_authenticator(database, settings, account_id=caller.id, credentials=credentials)
    )


@router.post("/recovery-codes")
def renew_own_recovery_codes(
    credentials: TwoStepRequest,
    caller: CurrentAccount,
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[RecoveryCodes]:
    return Envelope(
        data=renew_recovery_codes(database, settings, account_id=caller.id, credentials=credentials)
    )
