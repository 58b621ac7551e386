from civic_transparency.models.base import Record


class CompactionRequest(Record):
    """An erasure after which the database file has not been rewritten yet."""

    __tablename__ = "compaction_requests"
