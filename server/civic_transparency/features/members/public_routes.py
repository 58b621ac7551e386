"""Routes for visitors and members. A code is a credential, so even reads with one are POSTs."""

from fastapi import APIRouter

from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import Slug
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.members import join_requests, membership, phone_requests
from civic_transparency.features.members.schemas import (
    JoinConfirmation,
    JoinForm,
    JoinPreview,
    JoinStatus,
    Membership,
    MembershipMailRequest,
    UpdateMembershipRequest,
)
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT, EmailForm
from civic_transparency.services.codes.submissions import ConfirmationRequest
from civic_transparency.services.codes.unverified import FormReceipt
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt

router = APIRouter(tags=["members"])


@router.post("/chapters/{slug}/join-requests", dependencies=[FORM_IP_LIMIT])
@idempotent
def submit_join_request(
    slug: Slug, form: JoinForm, client_ip: ClientIp, database: DatabaseDep, settings: SettingsDep
) -> Envelope[FormReceipt]:
    with database.begin_write() as session:
        if form.email:
            join_requests.submit_email_request(session, settings, slug=slug, form=form)
            return Envelope(data=FormReceipt(**dict(get_mail_receipt(session))))
        private_code = join_requests.submit_phone_request(
            session, settings, slug=slug, form=form, client_ip=client_ip
        )
        return Envelope(data=FormReceipt(is_mail_delayed=False, private_code=private_code))


@router.post("/join-requests/status")
def get_join_status(body: CodeRequest, database: DatabaseDep) -> Envelope[JoinStatus]:
    with database.begin_read() as session:
        member = phone_requests.get_request(session, body.code)
        return Envelope(data=phone_requests.build_status(session, member))


@router.post("/join-requests/preview")
def preview_join_request(body: CodeRequest, database: DatabaseDep) -> Envelope[JoinPreview]:
    with database.begin_read() as session:
        return Envelope(data=join_requests.preview_request(session, secret=body.code))


@router.post("/join-requests/confirm")
def confirm_join_request(
    body: ConfirmationRequest, database: DatabaseDep
) -> Envelope[JoinConfirmation]:
    with database.begin_write() as session:
        return Envelope(data=join_requests.confirm_request(session, body))


@router.post("/membership/links", dependencies=[FORM_IP_LIMIT])
def request_membership_link(
    form: EmailForm, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        membership.send_membership_links(session, settings, form)
        return Envelope(data=get_mail_receipt(session))


@router.post("/membership/view")
def get_membership(body: CodeRequest, database: DatabaseDep) -> Envelope[Membership]:
    with database.begin_read() as session:
        return Envelope(
            data=membership.build_membership(session, authenticate_member(session, body.code))
        )


@router.post("/membership/details")
def update_membership(body: UpdateMembershipRequest, database: DatabaseDep) -> Envelope[Membership]:
    with (
        database.begin_write() as session,
        attach_current_record(session, membership.build_membership),
    ):
        member = membership.update_own_details(session, body)
        return Envelope(data=membership.build_membership(session, member))


@router.post("/membership/mail")
def set_membership_mail(body: MembershipMailRequest, database: DatabaseDep) -> Envelope[Membership]:
    with database.begin_write() as session:
        member = membership.set_mail_opt_out(
            session, secret=body.code, has_opted_out=body.has_opted_out
        )
        return Envelope(data=membership.build_membership(session, member))
