from civic_transparency.core.envelope import ResponseModel


class FileSummary(ResponseModel):
    """What anyone who may download a file is told about it."""

    id: int
    name: str
    media_type: str
    size_bytes: int
    sha256: str
    description: str
    page_count: int | None
    is_redacted: bool
