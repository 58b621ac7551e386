"""The feed of public records that were added most recently."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.translation import translate_initial_text
from civic_transparency.features.community.schemas import CommunityActivity
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.reports import Report
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.public_events import IS_PUBLIC_EVENT, build_next_occurrence_filter

# Limited per type, so that a batch of new chapters or events does not displace the other types.
MAX_ITEM_COUNT_PER_TYPE = 3

SELECT_CHAPTERS = (
    select(Chapter.slug, Chapter.name, Chapter.state, Chapter.created_at)
    .where(IS_LISTED_CHAPTER)
    .order_by(Chapter.created_at.desc(), Chapter.id.desc())
)
SELECT_EVENTS = (
    select(Event.id, Event.title, Chapter.name, Event.created_at)
    .join(Chapter, Event.chapter_id == Chapter.id)
    .where(Chapter.is_active, Event.cancelled_at.is_(None), IS_PUBLIC_EVENT)
    .order_by(Event.created_at.desc(), Event.id.desc())
)
SELECT_REPORTS = (
    select(Report.id, Report.title, Chapter.name, Report.published_at)
    .join(Chapter, Report.chapter_id == Chapter.id)
    .where(Report.status == "published")
    .order_by(Report.published_at.desc(), Report.id.desc())
)


def list_recent_activity(session: Session) -> list[CommunityActivity]:
    statements_by_type = {
        "chapter": SELECT_CHAPTERS,
        "event": SELECT_EVENTS.where(
            Event.ends_at > get_current_time(), build_next_occurrence_filter()
        ),
        "report": SELECT_REPORTS,
    }
    items = [
        CommunityActivity(
            record_type=record_type,
            occurred_at=occurred_at,
            title=translate_initial_text(title) if record_type == "chapter" else title,
            subtitle=subtitle if record_type == "chapter" else translate_initial_text(subtitle),
            path=f"/{record_type}s/{key}",
        )
        for record_type, statement in statements_by_type.items()
        for key, title, subtitle, occurred_at in session.execute(
            statement.limit(MAX_ITEM_COUNT_PER_TYPE)
        )
    ]
    return sorted(items, key=lambda item: item.occurred_at, reverse=True)
