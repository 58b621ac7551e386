from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.idempotency import idempotent
from civic_transparency.features.accounts.admins.bulk.checking import check_invitation_list
from civic_transparency.features.accounts.admins.bulk.schemas import (
    BulkInvitationReceipt,
    InvitationList,
    InvitationRow,
)
from civic_transparency.features.accounts.admins.invitations import invite_account
from civic_transparency.features.accounts.admins.schemas import AdminInvitation
from civic_transparency.services.access.dependencies import AdminManager
from civic_transparency.services.mail.outbox import get_mail_receipt

router = APIRouter(prefix="/admin/bulk-invitations", tags=["admins"])


@router.post("/preview")
def preview_bulk_invitation(
    body: InvitationList, _actor: AdminManager, database: DatabaseDep
) -> Envelope[list[InvitationRow]]:
    with database.begin_read() as session:
        return Envelope(data=check_invitation_list(session, body.text))


@router.post("")
@idempotent
def invite_admins(
    body: InvitationList, actor: AdminManager, database: DatabaseDep
) -> Envelope[BulkInvitationReceipt]:
    """Invite the rows that have no problem, and skip the others."""
    with database.begin_write() as session:
        rows = check_invitation_list(session, body.text)
        valid_rows = [row for row in rows if row.problem is None]
        for row in valid_rows:
            values = AdminInvitation.model_validate(row, from_attributes=True)
            invite_account(session, actor=actor, values=values)
        receipt = BulkInvitationReceipt(
            invited_count=len(valid_rows),
            skipped_count=len(rows) - len(valid_rows),
            **get_mail_receipt(session).model_dump(),
        )
        return Envelope(data=receipt)
