from typing import Annotated

from pydantic import BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import Line, NonEmpty
from civic_transparency.models.files import FileVisibility
from civic_transparency.services.storage.content_checks import MAX_FILE_NAME_LENGTH
from civic_transparency.services.storage.findings import FindingKind
from civic_transparency.services.storage.schemas import FileSummary


class ReviewRequest(BaseModel):
    """A body, not a query string, so that the terms reach no access log."""

    # Names and numbers that are findings in this file, such as an RTI applicant's name.
    sensitive_terms: list[Annotated[Line, Field(max_length=200)]] = Field(default=[], max_length=20)


class FindingConfirmation(ReviewRequest):
    finding_key: Annotated[Line, Field(max_length=64)]
    is_confirmed: bool


class FileDetailsRequest(BaseModel):
    name: Annotated[Line, NonEmpty, Field(max_length=MAX_FILE_NAME_LENGTH)]
    description: Annotated[Line, Field(max_length=500)] = ""


class FileFinding(ResponseModel):
    key: str
    kind: FindingKind
    location: str
    count: int
    page_numbers: list[int]
    examples: list[str]
    is_cleanable: bool
    is_confirmed: bool


class OriginalFile(FileSummary):
    visibility: FileVisibility


class FileReview(ResponseModel):
    file: FileSummary
    visibility: FileVisibility
    is_signed: bool
    findings: list[FileFinding]
    originals: list[OriginalFile]
