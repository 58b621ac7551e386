from datetime import datetime

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.analytics.waiting_work.listing import WaitingWork
from civic_transparency.models.accounts import AccountRole

# The most links that the platform overview and the summary mail show.
MAX_LINK_COUNT = 20


class WorkLink(ResponseModel):
    kind: str
    label: str
    # None for national work.
    chapter_name: str | None
    count: int
    oldest_at: datetime
    # Whether one of the chapter's own admins can do the work.
    has_chapter_admin: bool
    path: str


def build_work_link(work: WaitingWork, *, role: AccountRole) -> WorkLink:
    if work.chapter_id is None:
        dashboard_path = "/admin/dashboard"
    elif role == "super_admin":
        dashboard_path = f"/admin/chapters/{work.chapter_id}"
    else:
        dashboard_path = "/admin/chapter-dashboard"
    return WorkLink(
        kind=work.kind.name,
        label=work.kind.label,
        chapter_name=work.chapter_name,
        count=work.count,
        oldest_at=work.oldest_at,
        has_chapter_admin=work.has_chapter_admin,
        path=f"{dashboard_path}/{work.kind.tab_path}",
    )
