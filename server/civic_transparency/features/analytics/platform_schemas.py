from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.analytics.member_growth import MonthlyCount
from civic_transparency.features.analytics.waiting_work.links import WorkLink
from civic_transparency.features.messaging.queue.schemas import OutboxSummary


class LabelledCount(ResponseModel):
    label: str
    count: int


class ChapterCount(ResponseModel):
    chapter_id: int
    name: str
    count: int


class PlatformOverview(ResponseModel):
    active_chapter_count: int
    inactive_chapter_count: int
    # Active members of active chapters, as on the home page.
    member_count: int
    active_admin_count: int
    super_admin_count: int
    pending_invitation_count: int
    pending_application_count: int
    chapters_without_admin_count: int
    unhandled_message_count: int
    # Pending join requests in the chapters where no active admin can answer them.
    unattended_join_requests: list[ChapterCount]
    # The first MAX_LINK_COUNT entries, and the number that follow them.
    waiting_work: list[WorkLink]
    omitted_work_count: int
    outbox: OutboxSummary
    chapters_by_state: list[LabelledCount]
    chapters_by_status: list[LabelledCount]
    members_by_month: list[MonthlyCount]
    largest_chapters: list[ChapterCount]
