"""The shape of every JSON response."""

from collections.abc import Iterable, Iterator, Sequence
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


def stream_list_envelope(batches: Iterable[Sequence[BaseModel]]) -> Iterator[str]:
    """Yield, in parts, the JSON of an envelope whose data is the items of all batches."""
    yield '{"success":true,"error":null,"data":['
    separator = ""
    for items in filter(None, batches):
        yield separator + ",".join(item.model_dump_json() for item in items)
        separator = ","
    yield "]}"
