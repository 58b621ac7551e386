from collections.abc import Callable, Iterator
from contextlib import contextmanager
from typing import Any

from pydantic import BaseModel
from sqlalchemy.orm import Session

from civic_transparency.core.errors import StaleVersionError


@contextmanager
def attach_current_record(
    session: Session, build_response: Callable[[Session, Any], BaseModel]
) -> Iterator[None]:
    """Answer a stale edit with the saved record, which the form merges with what was typed.

    build_response(session, record) returns the schema that the form was filled from.
    """
    try:
        yield
    except StaleVersionError as error:
        error.current_record = build_response(session, error.record).model_dump(mode="json")
        raise
