from civic_transparency.core.envelope import ResponseModel
from civic_transparency.features.chapters.privacy import StoredApplication
from civic_transparency.features.community.privacy import StoredPost
from civic_transparency.features.contact.privacy import StoredContactMessage
from civic_transparency.features.events.privacy import StoredRsvp
from civic_transparency.features.members.schemas import Membership
from civic_transparency.features.messaging.privacy import StoredSubscription
from civic_transparency.features.rti.privacy import StoredRtiApplication
from civic_transparency.services.codes.verification import CodeRequest


class MemberPersonalData(ResponseModel):
    """What one chapter stores about a member."""

    membership: Membership
    rsvps: list[StoredRsvp]
    posts: list[StoredPost]
    contact_messages: list[StoredContactMessage]
    chapter_applications: list[StoredApplication]
    # None for an admin without manage_content.
    rti_applications: list[StoredRtiApplication] | None = None


class OwnPersonalData(MemberPersonalData):
    """Adds the national team's records, which a chapter's admins must not see."""

    national_messages: list[StoredContactMessage]
    subscription: StoredSubscription | None


class LeaveRequest(CodeRequest):
    should_erase_subscription: bool = False
    should_erase_national_messages: bool = False
    should_erase_applications: bool = False
