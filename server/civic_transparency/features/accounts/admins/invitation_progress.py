from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.accounts.admins.schemas import InvitationProgress
from civic_transparency.features.accounts.mail_kinds import INVITATION
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.services.mail.connection_schedule import is_queue_paused
from civic_transparency.services.mail.delivery_state import get_delivery_state


def load_invitation_progress(
    session: Session, account_ids: list[int]
) -> dict[int, InvitationProgress]:
    """Map each of account_ids, which are pending accounts, to the progress of its invitation."""
    messages = session.scalars(
        select(OutboxMessage)
        .where(OutboxMessage.kind == INVITATION.name, OutboxMessage.source_id.in_(account_ids))
        .order_by(OutboxMessage.id)
    )
    latest_messages = {message.source_id: message for message in messages}
    ids_with_valid_code = set(
        session.scalars(
            select(VerificationCode.subject_id).where(
                VerificationCode.purpose == "invitation",
                VerificationCode.subject_id.in_(account_ids),
                VerificationCode.expires_at > get_current_time(),
            )
        )
    )
    is_paused = is_queue_paused(session)
    return {
        account_id: build_progress(
            latest_messages.get(account_id),
            has_valid_code=account_id in ids_with_valid_code,
            is_paused=is_paused,
        )
        for account_id in account_ids
    }


def build_progress(
    message: OutboxMessage | None, *, has_valid_code: bool, is_paused: bool
) -> InvitationProgress:
    if message is None:
        return InvitationProgress(state="unsent" if has_valid_code else "expired", message_id=None)
    state = get_delivery_state(message, is_queue_paused=is_paused)
    # An undelivered message gives its code a new lifetime when it is sent.
    is_expired = state == "delivered" and not has_valid_code
    return InvitationProgress(state="expired" if is_expired else state, message_id=message.id)
