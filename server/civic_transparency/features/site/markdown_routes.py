from typing import Annotated

from fastapi import APIRouter
from pydantic import BaseModel, Field

from civic_transparency.core.envelope import Envelope, ResponseModel
from civic_transparency.core.fields import Text
from civic_transparency.services.access.dependencies import CurrentAccount
from civic_transparency.services.text.markdown import MAX_MARKDOWN_LENGTH, render_markdown

router = APIRouter(tags=["site"])


class MarkdownPreviewRequest(BaseModel):
    body: Annotated[Text, Field(max_length=MAX_MARKDOWN_LENGTH)]


class MarkdownPreview(ResponseModel):
    html: str


@router.post("/markdown/preview")
def preview_markdown(
    request: MarkdownPreviewRequest, _account: CurrentAccount
) -> Envelope[MarkdownPreview]:
    return Envelope(data=MarkdownPreview(html=render_markdown(request.body)))
