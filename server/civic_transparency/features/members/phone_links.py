"""The membership link of a member without an email, which an admin sends through WhatsApp."""

from datetime import timedelta

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError
from civic_transparency.features.members.editing import record_member_audit_entry
from civic_transparency.features.members.role_assignment import require_assignable_role
from civic_transparency.features.members.schemas import PhoneLink
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.codes.verification import create_code, issue_secret

# Longer than that of a mailed link, because the member cannot request another.
PHONE_LINK_LIFETIME = timedelta(days=90)


def create_phone_link(session: Session, access: ChapterAccess, member: Member) -> PhoneLink:
    # The link of a member with an email also reaches records that the chapter must not see.
    if member.email:
        raise ConflictError("This member has an e-mail address, and can ask for the link there.")
    if member.status == "pending":
        raise ConflictError("Approve this join request first.")
    # The admin sees the link, which grants the role's permissions.
    require_assignable_role(access.account, session.get_one(MemberRole, member.member_role_id))
    code = create_code(
        session, purpose="membership", email="", subject_id=member.id, chapter_id=member.chapter_id
    )
    secret = issue_secret(session, code)
    code.expires_at = get_current_time() + PHONE_LINK_LIFETIME
    summary = f"Created a membership link for member #{member.id}, to send through WhatsApp"
    record_member_audit_entry(session, access, verb="create_link", summary=summary)
    return PhoneLink(code=secret, expires_at=code.expires_at)
