from typing import Annotated, Self

from pydantic import BaseModel, Field, model_validator

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import MAX_INTEGER, RecordId
from civic_transparency.features.documents.redaction.targets import Box, ColumnChoice

MAX_BOX_COUNT = 10_000
MAX_PHOTO_COUNT = 20

Fraction = Annotated[float, Field(ge=0, le=1)]
Index = Annotated[int, Field(ge=0, le=MAX_INTEGER)]


class BoxRequest(BaseModel):
    page_number: RecordId
    left: Fraction
    top: Fraction
    right: Fraction
    bottom: Fraction

    @model_validator(mode="after")
    def require_area(self) -> Self:
        if self.left >= self.right or self.top >= self.bottom:
            raise ValueError("A box needs a width and a height.")
        return self


class ColumnRequest(BaseModel):
    sheet_index: Index
    column_index: Index


class RedactionRequest(BaseModel):
    """boxes applies to a PDF or a photo, and dropped_columns to a spreadsheet."""

    boxes: list[BoxRequest] = Field(default=[], max_length=MAX_BOX_COUNT)
    dropped_columns: list[ColumnRequest] = Field(default=[], max_length=MAX_BOX_COUNT)


class RedactionSuggestions(ResponseModel):
    boxes: list[Box]
    columns: list[ColumnChoice]


class CombinationRequest(BaseModel):
    """The photos, in the order of their pages."""

    file_ids: list[RecordId] = Field(min_length=1, max_length=MAX_PHOTO_COUNT)
