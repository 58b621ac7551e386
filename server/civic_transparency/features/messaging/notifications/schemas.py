from datetime import datetime

from civic_transparency.core.envelope import ResponseModel


class NotificationItem(ResponseModel):
    id: int
    title: str
    link_path: str
    created_at: datetime
    read_at: datetime | None


class NotificationFeed(ResponseModel):
    items: list[NotificationItem]
    unread_count: int
