from typing import Annotated

from fastapi import APIRouter, Query, Response

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.pagination import Page
from civic_transparency.features.messaging.newsletter import service
from civic_transparency.features.messaging.newsletter.schemas import (
    SubscriptionItem,
    SubscriptionPreview,
    SubscriptionQuery,
)
from civic_transparency.services.access.dependencies import ChapterManager
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT, EmailForm
from civic_transparency.services.codes.submissions import ConfirmationRequest
from civic_transparency.services.codes.verification import CodeRequest
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response

router = APIRouter(tags=["newsletter"])


@router.post("/subscriptions", dependencies=[FORM_IP_LIMIT])
def submit_subscription(
    form: EmailForm, database: DatabaseDep, settings: SettingsDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        service.request_subscription(session, settings, form=form)
        return Envelope(data=get_mail_receipt(session))


@router.post("/subscriptions/preview")
def preview_subscription(body: CodeRequest, database: DatabaseDep) -> Envelope[SubscriptionPreview]:
    with database.begin_read() as session:
        return Envelope(data=service.preview_subscription(session, secret=body.code))


@router.post("/subscriptions/confirm")
def confirm_subscription(body: ConfirmationRequest, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        service.activate_subscription(session, body)
    return Envelope(data=None)


@router.get("/admin/subscriptions")
def list_subscriptions(
    _account: ChapterManager, query: Annotated[SubscriptionQuery, Query()], database: DatabaseDep
) -> Envelope[Page[SubscriptionItem]]:
    with database.begin_read() as session:
        return Envelope(data=service.fetch_subscription_page(session, query=query))


@router.get("/admin/subscriptions/export", response_class=Response)
def export_subscriptions(account: ChapterManager, database: DatabaseDep) -> Response:
    with database.begin_write() as session:
        summary = "Exported the newsletter subscribers"
        record_audit_entry(session, account, action="subscription.export", summary=summary)
    with database.begin_read() as session:
        return build_spreadsheet_response(
            file_stem="subscribers",
            file_format="csv",
            header=["email", "subscribed_on"],
            rows=service.list_export_rows(session),
        )
