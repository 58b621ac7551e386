from datetime import datetime
from typing import Annotated

from pydantic import BaseModel, Field

from civic_transparency.core.bundled_data import StateName
from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Name, NonEmpty, OptionalPhone, RecordId, Text
from civic_transparency.core.pagination import PageQuery
from civic_transparency.features.chapters.schemas import ManagedChapter
from civic_transparency.models.chapters import ApplicationStatus
from civic_transparency.services.codes.public_forms import ConsentForm
from civic_transparency.services.codes.submissions import SubmissionPreview
from civic_transparency.services.mail.outbox import MailReceipt


class ChapterApplicationForm(ConsentForm):
    phone: OptionalPhone = None
    city: Name
    state: StateName
    motivation: Annotated[Text, NonEmpty, Field(max_length=2000)]


class ApplicationSubmission(SubmissionPreview):
    phone: str | None
    city: str
    state: str
    motivation: str


class ApplicationPreview(ResponseModel):
    city: str
    # submission is set until the link is used, and status after that.
    submission: ApplicationSubmission | None
    status: ApplicationStatus | None


class ConfirmedApplication(ResponseModel):
    city: str


class ChapterApplicationQuery(PageQuery):
    status: ApplicationStatus | None = None


class ChapterApplicationItem(ResponseModel):
    id: int
    name: str
    email: str
    phone: str | None
    city: str
    state: str
    motivation: str
    status: ApplicationStatus
    created_at: datetime
    decided_at: datetime | None
    decline_reason: str | None
    chapter_id: int | None


class ApplicationApproval(MailReceipt):
    chapter: ManagedChapter


class OrganizerApproval(BaseModel):
    chapter_id: RecordId


class ApplicationRefusal(BaseModel):
    reason: Annotated[Text, NonEmpty, Field(max_length=1000)]
