from datetime import datetime
from typing import Annotated, Literal

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Code, Email, Name, Password, RecordId
from civic_transparency.models.accounts import AccountRole
from civic_transparency.services.access.password_rules import UncommonPassword
from civic_transparency.services.access.permissions import Permission
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt


class LoginRequest(BaseModel):
    email: Email
    password: Password
    remember_me: bool = False
    two_step_code: Code = ""
    # From an earlier sign-in or password reset in this browser.
    device_token: Code = ""


class User(ResponseModel):
    id: int
    name: str
    email: str
    role: AccountRole
    chapter: str | None
    chapter_id: int | None
    permissions: list[Permission]
    version: int
    # While true, the account can use only its own settings.
    must_enable_two_step: bool


class AuthResponse(ResponseModel):
    user: User
    token: str
    device_token: str


class TwoStepChallenge(ResponseModel):
    """The password is valid. The client repeats the request with two_step_code."""

    is_two_step_required: Literal[True] = True


class InvitationSummary(ResponseModel):
    name: str
    email: str
    chapter: str | None


class RegistrationRequest(CodeRequest):
    name: Name
    password: UncommonPassword


class PasswordResetPreview(ResponseModel):
    email: str


class PasswordResetRequest(CodeRequest):
    password: UncommonPassword


class PasswordResetReceipt(MailReceipt):
    device_token: str


class ProfileUpdate(BaseModel):
    name: Name
    version: RecordId


class ReauthenticatedRequest(BaseModel):
    current_password: Password


class PasswordChangeRequest(ReauthenticatedRequest):
    password: UncommonPassword


class EmailChangeRequest(ReauthenticatedRequest):
    email: Email


class EmailChangePreview(ResponseModel):
    email: str
    is_confirmed: bool


class ConfirmedEmail(ResponseModel):
    email: str


class SessionSummary(ResponseModel):
    id: int
    device_name: str | None
    created_at: datetime
    last_active_at: datetime
    is_remembered: bool
    is_current: bool


class AccountSecurity(ResponseModel):
    is_two_step_enabled: bool
    recovery_code_count: int
    other_session_count: int
    sessions: list[SessionSummary]
    pending_email: str | None


class TwoStepSetup(ResponseModel):
    secret: str
    provisioning_uri: str


class TwoStepRequest(ReauthenticatedRequest):
    two_step_code: Code


class TwoStepEnrolment(TwoStepRequest):
    secret: Annotated[str, Field(pattern="^[A-Z2-7]{32}$")]


class RecoveryCodes(MailReceipt):
    recovery_codes: list[str]
