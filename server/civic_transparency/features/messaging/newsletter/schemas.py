from datetime import datetime
from typing import Literal

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.pagination import PageQuery

SubscriptionStatus = Literal["subscribed", "unsubscribed"]


class SubscriptionQuery(PageQuery):
    status: SubscriptionStatus | None = None


class SubscriptionItem(ResponseModel):
    id: int
    email: str
    created_at: datetime
    status: SubscriptionStatus


class SubscriptionPreview(ResponseModel):
    email: str
    is_used: bool
    is_subscribed: bool
