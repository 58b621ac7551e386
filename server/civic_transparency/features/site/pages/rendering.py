"""Completes a prerendered page for one request."""

from sqlalchemy.orm import Session
from starlette.datastructures import QueryParams

from civic_transparency.core.settings import Settings
from civic_transparency.features.site.pages.built_app import ManifestEntry, PrerenderedPage
from civic_transparency.features.site.pages.contents import load_edited_content
from civic_transparency.features.site.pages.previews import (
    Preview,
    render_alternate_links,
    render_head_tags,
)
from civic_transparency.features.site.pages.records import load_record_content
from civic_transparency.features.site.pages.slots import PageContent, fill_template


def build_static_content(entry: ManifestEntry) -> PageContent:
    return PageContent(Preview(entry.title, entry.description))


def load_page_content(
    session: Session, entry: ManifestEntry, parameters: dict[str, str], query: QueryParams
) -> PageContent:
    """Raise NotFoundError if parameters identify no public record."""
    if entry.record_type:
        [parameter] = parameters.values()
        return load_record_content(
            session, type_name=entry.record_type, path_parameter=parameter, query=query
        )
    content = build_static_content(entry)
    if entry.page_slug:
        return load_edited_content(session, entry.page_slug, content.preview)
    return content


def render_page(
    settings: Settings, page: PrerenderedPage, content: PageContent, *, path: str | None = None
) -> bytes:
    """path is the requested one, or None if it has no page."""
    template = page.html_path.read_text(encoding="utf-8")
    head_tags = render_head_tags(settings, content.preview)
    if path and page.entry.is_in_sitemap:
        head_tags += render_alternate_links(settings, path, language=page.entry.language)
    return fill_template(template, content, head_tags=head_tags).encode()
