from typing import Literal

from civic_transparency.core.envelope import ResponseModel

SocialNetwork = Literal["facebook", "x", "instagram", "linkedin", "youtube"]


class SocialLink(ResponseModel):
    network: SocialNetwork
    url: str


class SiteDetails(ResponseModel):
    contact_email: str
    contact_phone: str | None
    contact_city: str
    privacy_email: str
    social_links: list[SocialLink]
    rsvp_retention_days: int
    contact_message_retention_days: int
    audit_retention_days: int


class SiteStats(ResponseModel):
    chapters: int
    members: int
    upcoming_events: int
    published_reports: int
