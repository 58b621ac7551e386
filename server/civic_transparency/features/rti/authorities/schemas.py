from typing import Annotated

from pydantic import AfterValidator, BaseModel, Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import BlankAsNone, Line, Name, NonEmpty, RecordId, Text
from civic_transparency.features.reports.schemas import validate_optional_web_url
from civic_transparency.models.rti import AuthorityLevel

Title = Annotated[Line, Field(max_length=200)]
Address = Annotated[Text, Field(max_length=500)]
PortalUrl = Annotated[Line, Field(max_length=2000), AfterValidator(validate_optional_web_url)]


class RtiAuthorityFields(BaseModel):
    name: Annotated[Title, NonEmpty]
    level: AuthorityLevel
    place: Name
    officer_title: Title = ""
    officer_address: Address = ""
    appellate_title: Title = ""
    appellate_address: Address = ""
    portal_url: Annotated[PortalUrl | None, BlankAsNone] = None
    fee_rupees: Annotated[Annotated[int, Field(ge=0, le=100_000)] | None, BlankAsNone] = None
    word_limit: Annotated[Annotated[int, Field(ge=1, le=100_000)] | None, BlankAsNone] = None


class RtiAuthorityUpdate(RtiAuthorityFields):
    version: RecordId


class RtiAuthorityMerge(BaseModel):
    # The authority that stays.
    target_id: RecordId


class ManagedRtiAuthority(ResponseModel):
    id: int
    version: int
    name: str
    level: AuthorityLevel
    place: str
    officer_title: str
    officer_address: str
    appellate_title: str
    appellate_address: str
    portal_url: str | None
    fee_rupees: int | None
    word_limit: int | None
