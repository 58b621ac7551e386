"""These routes need no session: the token in the path is the credential."""

from fastapi import APIRouter
from fastapi.responses import RedirectResponse

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import Code
from civic_transparency.features.messaging.unsubscribe.subscription import (
    MailingListStatus,
    get_list_status,
    set_opt_out_by_token,
)

router = APIRouter(prefix="/unsubscribe/{token}", tags=["mail"])


@router.post("")
def unsubscribe_email(token: Code, database: DatabaseDep) -> Envelope[MailingListStatus]:
    """The RFC 8058 one-click target. Its form-encoded body carries no information."""
    with database.begin_write() as session:
        return Envelope(data=set_opt_out_by_token(session, token=token, has_opted_out=True))


@router.get("", response_class=RedirectResponse, status_code=303)
async def redirect_to_unsubscribe_page(token: Code) -> str:
    """A mail client without RFC 8058 support opens the List-Unsubscribe URL in a browser."""
    return f"/unsubscribe/{token}"


@router.get("/status")
def get_mailing_list_status(token: Code, database: DatabaseDep) -> Envelope[MailingListStatus]:
    with database.begin_read() as session:
        return Envelope(data=get_list_status(session, token=token))


@router.post("/resubscribe")
def resubscribe_email(token: Code, database: DatabaseDep) -> Envelope[MailingListStatus]:
    with database.begin_write() as session:
        return Envelope(data=set_opt_out_by_token(session, token=token, has_opted_out=False))
