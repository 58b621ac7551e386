from datetime import datetime
from html import escape
from typing import Annotated

from pydantic import BaseModel, Field, computed_field

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.fields import NonEmpty, Text
from civic_transparency.models.site import PageSlug
from civic_transparency.services.text.markdown import MAX_MARKDOWN_LENGTH


class PageSection(ResponseModel):
    id: str
    # None for the text before the first heading.
    title: str | None
    html: str


class PublicPage(ResponseModel):
    sections: list[PageSection]
    # Of sections. An edited page is in English, whatever the request's language.
    language: str
    # None while the page shows its default text.
    updated_at: datetime | None

    @computed_field  # type: ignore[prop-decorator]
    @property
    def text_html(self) -> str:
        """All sections, with their headings."""
        return "".join(
            f'<h2 id="{section.id}">{escape(section.title)}</h2>{section.html}'
            if section.title
            else section.html
            for section in self.sections
        )

    @computed_field  # type: ignore[prop-decorator]
    @property
    def contents_html(self) -> str:
        """A link to each heading of text_html."""
        return "".join(
            f'<a href="#{section.id}">{escape(section.title)}</a>'
            for section in self.sections
            if section.title
        )


class ManagedPage(ResponseModel):
    """One version of a page. Version 0 is the default text, which has no time or author."""

    slug: PageSlug
    title: str
    version: int
    body: str
    updated_at: datetime | None
    author_name: str | None


class PageUpdate(BaseModel):
    body: Annotated[Text, NonEmpty, Field(max_length=MAX_MARKDOWN_LENGTH)]
    version: int
