"""What members do for themselves on the membership page."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.features.members.editing import set_name_and_phone
from civic_transparency.features.members.join_requests import get_join_form_key
from civic_transparency.features.members.mails import (
    build_membership_link_mail,
    enqueue_membership_mail,
)
from civic_transparency.features.members.schemas import UpdateMembershipRequest
from civic_transparency.features.privacy.erasure import erase_member, erase_national_records
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.public_forms import (
    AddressForm,
    claim_form_mail,
    reset_form_cooldown,
)
from civic_transparency.services.mail.preferences import get_mailing_list, set_opt_out


def send_membership_links(session: Session, settings: Settings, form: AddressForm) -> None:
    """Queue one link for each chapter, active or not, that lists form.email."""
    if not claim_form_mail(session, settings, form, form_key="membership"):
        return
    rows = session.execute(select(Member, Chapter).join(Chapter).where(Member.email == form.email))
    for member, chapter in rows.all():
        enqueue_membership_mail(session, member, build_membership_link_mail(chapter))


def correct_details(session: Session, details: UpdateMembershipRequest) -> Member:
    member = authenticate_member(session, details.code)
    member.advance_version(expected_version=details.version)
    set_name_and_phone(member, name=details.name, phone=details.phone)
    member.last_active = get_current_time()
    return member


def set_mail_choice(session: Session, *, secret: str, has_opted_out: bool) -> Member:
    member = authenticate_member(session, secret)
    mailing_list = get_mailing_list(member.chapter_id)
    email = get_address(member)
    set_opt_out(session, mailing_list=mailing_list, email=email, has_opted_out=has_opted_out)
    member.last_active = get_current_time()
    return member


def end_membership(session: Session, settings: Settings, *, secret: str) -> None:
    member = authenticate_member(session, secret)
    email = get_address(member)
    form_key = get_join_form_key(member.chapter_id)
    reset_form_cooldown(session, settings, form_key=form_key, email=email)
    erase_member(session, member, has_left=True)
    erase_national_records(session, email=email)


def get_address(member: Member) -> str:
    """Return the address of an authenticated member, who always has one."""
    if member.email is None:
        raise ValueError(f"member.email must be set, got None for member {member.id}")
    return member.email
