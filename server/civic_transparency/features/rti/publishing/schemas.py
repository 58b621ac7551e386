from typing import Annotated

from pydantic import Field

from civic_transparency.core.fields import Line, RecordId, Text
from civic_transparency.features.rti.deadlines.schemas import MAX_ENTRY_COUNT
from civic_transparency.features.rti.tracker.schemas import RtiRequestText

Match = Annotated[Line, Field(max_length=300)]


class RtiPublicationChoice(RtiRequestText):
    """The texts are the public wording, which can differ from the request's."""

    entry_ids: Annotated[list[RecordId], Field(max_length=MAX_ENTRY_COUNT)]
    # Files of entries that are not in entry_ids are ignored.
    file_ids: list[RecordId] = Field(default=[], max_length=2000)
    # Required if the publication changes or removes anything that is public.
    correction_note: Annotated[Text, Field(max_length=1000)] = ""


class RtiPublicationRequest(RtiPublicationChoice):
    version: RecordId
    # The values from the check route that the admin has accepted.
    confirmed_matches: list[Match] = Field(default=[], max_length=1000)
