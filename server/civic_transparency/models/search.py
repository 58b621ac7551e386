from typing import ClassVar

from sqlalchemy import event
from sqlalchemy.orm import Mapped

from civic_transparency.core.search import build_search_text


class SearchMixin:
    """Sets search_text from SEARCH_FIELDS at each flush. A bulk statement must set it itself.

    The model declares the column, because its privacy classification differs between models.
    """

    __tablename__: str
    # Column names. The first is also what search_text sorts by.
    SEARCH_FIELDS: ClassVar[tuple[str, ...]]

    search_text: Mapped[str]


@event.listens_for(SearchMixin, "before_insert", propagate=True)
@event.listens_for(SearchMixin, "before_update", propagate=True)
def set_search_text(_mapper: object, _connection: object, record: SearchMixin) -> None:
    record.search_text = build_search_text(
        *(getattr(record, name) for name in record.SEARCH_FIELDS)
    )
