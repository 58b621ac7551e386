from sqlalchemy import case, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import IST, get_current_time
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.core.settings import Settings
from civic_transparency.features.messaging.mail_kinds import SUBSCRIPTION_CONFIRMATION
from civic_transparency.features.messaging.newsletter.mails import build_confirmation_mail
from civic_transparency.features.messaging.newsletter.schemas import (
    SubscriptionItem,
    SubscriptionPreview,
    SubscriptionQuery,
)
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.codes.public_forms import (
    NOTICE_VERSION,
    EmailForm,
    claim_form_mail,
)
from civic_transparency.services.codes.submissions import (
    ConfirmationRequest,
    consume_submission,
    store_submission,
)
from civic_transparency.services.codes.verification import get_unexpired_code
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.mail.preferences import (
    select_opted_out_emails,
    set_opt_out,
)
from civic_transparency.services.spreadsheets.export import Rows

HAS_OPTED_OUT = Subscription.email.in_(select_opted_out_emails(chapter_id=None))
SUBSCRIPTION_STATUS = case((HAS_OPTED_OUT, "unsubscribed"), else_="subscribed")


def request_subscription(session: Session, settings: Settings, *, form: EmailForm) -> None:
    if not claim_form_mail(session, settings, form):
        return
    if code := store_submission(session, settings, purpose="subscription", email=form.email):
        enqueue_mail(
            session,
            SUBSCRIPTION_CONFIRMATION,
            recipient=form.email,
            content=build_confirmation_mail(),
            code=code,
        )


def preview_subscription(session: Session, *, secret: str) -> SubscriptionPreview:
    code = get_unexpired_code(session, purpose="subscription", secret=secret)
    status = session.scalar(select(SUBSCRIPTION_STATUS).where(Subscription.email == code.email))
    return SubscriptionPreview(
        email=code.email, is_used=code.used_at is not None, is_subscribed=status == "subscribed"
    )


def activate_subscription(session: Session, request: ConfirmationRequest) -> None:
    """Subscribe the email that received request.code, and clear its earlier opt-out."""
    submission = consume_submission(session, request, purpose="subscription")
    email = submission.email
    subscription = session.scalar(select(Subscription).filter_by(email=email))
    if subscription is None:
        subscription = Subscription(email=email)
        session.add(subscription)
    subscription.consented_at = get_current_time()
    subscription.notice_version = NOTICE_VERSION
    subscription.consent_language = subscription.language = submission.language
    set_opt_out(session, chapter_id=None, email=email, has_opted_out=False)


def fetch_subscription_page(
    session: Session, *, query: SubscriptionQuery
) -> Page[SubscriptionItem]:
    statement = (
        select(
            Subscription.id,
            Subscription.email,
            Subscription.created_at,
            SUBSCRIPTION_STATUS.label("status"),
        )
        .where(build_search_filter(Subscription.email, query.search))
        .order_by(Subscription.id.desc())
    )
    if query.status:
        statement = statement.where(
            HAS_OPTED_OUT if query.status == "unsubscribed" else ~HAS_OPTED_OUT
        )
    rows, total_count = fetch_page_rows(session, statement, query)
    return Page(items=list(map(SubscriptionItem.model_validate, rows)), total_count=total_count)


def list_export_rows(session: Session) -> Rows:
    """Omit opted-out emails, so that a mailing from the file cannot reach them."""
    rows = session.execute(
        select(Subscription.email, Subscription.created_at)
        .where(~HAS_OPTED_OUT)
        .order_by(Subscription.id)
    )
    return [(row.email, row.created_at.astimezone(IST).date()) for row in rows]
