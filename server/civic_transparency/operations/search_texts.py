"""The rebuild of stored search text, which brings old rows under this release's rules."""

from sqlalchemy import Connection, bindparam, select, update

from civic_transparency.core.search import build_search_text
from civic_transparency.core.tables import Base
from civic_transparency.models.search import SearchMixin

BATCH_SIZE = 2000


def rebuild_search_texts(connection: Connection) -> None:
    for model in SearchMixin.__subclasses__():
        table = Base.metadata.tables[model.__tablename__]
        columns = [table.c[name] for name in ("id", "search_text", *model.SEARCH_FIELDS)]
        statement = update(table).where(table.c.id == bindparam("row_id"))
        batch = select(*columns).order_by(table.c.id).limit(BATCH_SIZE)
        last_id = 0
        while rows := connection.execute(batch.where(table.c.id > last_id)).all():
            changes = [
                {"row_id": row_id, "search_text": search_text}
                for row_id, stored_text, *values in rows
                if (search_text := build_search_text(*values)) != stored_text
            ]
            if changes:
                connection.execute(statement, changes)
            last_id = rows[-1].id
