from datetime import datetime
from typing import Annotated, Literal

from pydantic import Field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import InitialText, Line, NonEmpty, Text
from civic_transparency.core.pagination import PageQuery
from civic_transparency.models.community import PostStatus
from civic_transparency.services.codes.verification import CodeRequest


class CommunityPostRequest(CodeRequest):
    display_name: Annotated[Line, NonEmpty, Field(max_length=60)]
    body: Annotated[Text, NonEmpty, Field(max_length=2000)]


class CommunityPostQuery(PageQuery):
    status: PostStatus | None = None


class PublicPost(ResponseModel):
    id: int
    display_name: str
    body: str
    approved_at: datetime
    chapter_name: InitialText
    chapter_slug: str


class MemberPost(ResponseModel):
    """A post as its author sees it."""

    id: int
    created_at: datetime
    display_name: str
    body: str
    status: PostStatus


class ModeratedPost(MemberPost):
    # None unless the admin may read the roster.
    member_name: str | None = None


class CommunityActivity(ResponseModel):
    record_type: Literal["chapter", "event", "report"]
    occurred_at: datetime
    title: str
    # The chapter's name; for a chapter, its state.
    subtitle: str
    path: str
