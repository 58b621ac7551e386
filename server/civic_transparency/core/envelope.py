"""The shape of every JSON response."""

from typing import Generic, TypeVar

from pydantic import BaseModel, ConfigDict

DataT = TypeVar("DataT")


class ResponseModel(BaseModel):
    """Base of response schemas: built from rows, with every field required in OpenAPI."""

    model_config = ConfigDict(
        from_attributes=True, json_schema_serialization_defaults_required=True
    )


class Envelope(ResponseModel, Generic[DataT]):
    success: bool = True
    data: DataT
    error: str | None = None


class ErrorEnvelope(BaseModel):
    success: bool = False
    data: None = None
    error: str
    field_errors: dict[str, str] | None = None
    current_version: int | None = None
    current_record: dict[str, object] | None = None
