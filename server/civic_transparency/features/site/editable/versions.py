from importlib.resources import files

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import StaleVersionError
from civic_transparency.core.languages import SOURCE_LANGUAGE
from civic_transparency.features.site.editable.schemas import ManagedPage, PageUpdate
from civic_transparency.models.site import PageSlug, PageVersion
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry

PAGE_TITLES: dict[PageSlug, str] = {
    "about": "About",
    "terms": "Terms of Service",
    "code-of-conduct": "Code of Conduct",
    "privacy": "Privacy Policy",
}
DEFAULT_TEXT_DIRECTORY = files("civic_transparency").joinpath("data", "pages")


def read_default_text(slug: PageSlug, language: str) -> str:
    path = DEFAULT_TEXT_DIRECTORY.joinpath(language, f"{slug}.md")
    return path.read_text(encoding="utf-8").strip()


def load_default_page(slug: PageSlug) -> ManagedPage:
    body = read_default_text(slug, SOURCE_LANGUAGE)
    return ManagedPage(
        slug=slug, title=PAGE_TITLES[slug], version=0, body=body, updated_at=None, author_name=None
    )


def build_managed_page(saved: PageVersion) -> ManagedPage:
    return ManagedPage(
        slug=saved.slug,
        title=PAGE_TITLES[saved.slug],
        version=saved.number,
        body=saved.body,
        updated_at=saved.created_at,
        author_name=saved.author_name,
    )


def select_versions(slug: PageSlug) -> Select[PageVersion]:
    return select(PageVersion).filter_by(slug=slug).order_by(PageVersion.number.desc())


def get_current_page(session: Session, slug: PageSlug) -> ManagedPage:
    saved = session.scalar(select_versions(slug).limit(1))
    return build_managed_page(saved) if saved else load_default_page(slug)


def list_page_versions(session: Session, slug: PageSlug) -> list[ManagedPage]:
    """Return the current version first and the default text last."""
    saved_versions = session.scalars(select_versions(slug))
    return [*map(build_managed_page, saved_versions), load_default_page(slug)]


def save_page(
    session: Session, account: SignedInAccount, *, slug: PageSlug, update: PageUpdate
) -> ManagedPage:
    current = get_current_page(session, slug)
    # The default text is saved even if unchanged: that records its approval.
    if current.version and current.body == update.body:
        return current
    if current.version != update.version:
        raise StaleVersionError(current, current_version=current.version)
    saved = PageVersion(
        slug=slug, number=current.version + 1, body=update.body, author_name=account.name
    )
    session.add(saved)
    session.flush()
    summary = f"Published version {saved.number} of the page {current.title}"
    record_audit_entry(session, account, action="page.update", summary=summary)
    return build_managed_page(saved)
