from typing import get_args

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.settings import Settings
from civic_transparency.features.site.schemas import (
    SiteDetails,
    SiteStats,
    SocialLink,
    SocialNetwork,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.models.reports import Report
from civic_transparency.services.national_office import (
    IS_LISTED_CHAPTER,
)
from civic_transparency.services.public_events import IS_PUBLIC_EVENT, build_next_occurrence_filter


def get_site_details(settings: Settings) -> SiteDetails:
    return SiteDetails(
        contact_email=settings.contact_email,
        contact_phone=settings.contact_phone,
        contact_city=settings.contact_city,
        privacy_email=settings.privacy_email or settings.contact_email,
        social_links=[
            SocialLink(network=network, url=str(url))
            for network in get_args(SocialNetwork)
            if (url := getattr(settings, f"{network}_url"))
        ],
        rsvp_retention_days=settings.rsvp_retention_days,
        contact_message_retention_days=settings.contact_message_retention_days,
        audit_retention_days=settings.audit_retention_days,
    )


def compute_site_stats(session: Session) -> SiteStats:
    active_chapter_ids = select(Chapter.id).where(Chapter.is_active)
    count = select(func.count())
    return SiteStats(
        chapters=session.scalar(count.where(IS_LISTED_CHAPTER)),
        members=session.scalar(
            count.where(Member.chapter_id.in_(active_chapter_ids), Member.status == "active")
        ),
        upcoming_events=session.scalar(
            count.where(
                Event.chapter_id.in_(active_chapter_ids),
                Event.starts_at > get_current_time(),
                Event.cancelled_at.is_(None),
                IS_PUBLIC_EVENT,
                build_next_occurrence_filter(),
            )
        ),
        published_reports=session.scalar(count.where(Report.status == "published")),
    )
