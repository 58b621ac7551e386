from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.features.analytics.launch.checklist import (
    LaunchChecklist,
    compute_launch_checklist,
    enqueue_test_mail,
)
from civic_transparency.services.access.dependencies import AnalyticsViewer
from civic_transparency.services.mail.outbox import MailReceipt, get_mail_receipt

router = APIRouter(prefix="/admin/launch-checklist", tags=["stats"])


@router.get("")
def get_launch_checklist(
    viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[LaunchChecklist]:
    with database.begin_read() as session:
        return Envelope(data=compute_launch_checklist(session, account_id=viewer.id))


@router.post("/test-mail")
def send_launch_test_mail(viewer: AnalyticsViewer, database: DatabaseDep) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        enqueue_test_mail(session, viewer)
        return Envelope(data=get_mail_receipt(session))
