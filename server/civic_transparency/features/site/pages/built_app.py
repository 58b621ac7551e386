"""The output of `npm run build`: prerendered pages, their manifest, and static files."""

import re
from dataclasses import dataclass
from pathlib import Path

from pydantic import BaseModel, TypeAdapter
from starlette.routing import compile_path

from civic_transparency.models.site import PageSlug

PAGES_DIRECTORY_NAME = "pages"
NOT_FOUND_PATH = "/{path:path}"


class ManifestEntry(BaseModel):
    """A page of the app's route table, src/routes.tsx."""

    # A Starlette path template, such as "/events/{eventId}".
    path: str
    file: str
    language: str = "en"
    title: str
    description: str
    is_in_sitemap: bool = False
    # What the path's one parameter identifies: a key of RECORD_TYPES.
    record_type: str | None = None
    page_slug: PageSlug | None = None

    @property
    def is_not_found_page(self) -> bool:
        return self.path.endswith(NOT_FOUND_PATH)


@dataclass(frozen=True)
class PrerenderedPage:
    entry: ManifestEntry
    path_pattern: re.Pattern[str]
    html_path: Path


@dataclass(frozen=True)
class BuiltApp:
    # In matching order; the 404 pages are last, and the last one matches any path.
    pages: list[PrerenderedPage]
    # URL path -> file. Only listed files are served, so a URL cannot select another path.
    static_files: dict[str, Path]

    def match_page(self, path: str) -> tuple[PrerenderedPage, dict[str, str]]:
        """Return the page for path, and its path parameters."""
        for page in self.pages:
            if match := page.path_pattern.match(path.rstrip("/") or "/"):
                return page, match.groupdict()
        return self.pages[-1], {}


def get_manifest_path(app_directory: Path) -> Path:
    return app_directory / PAGES_DIRECTORY_NAME / "manifest.json"


def load_built_app(app_directory: Path) -> BuiltApp:
    manifest_path = get_manifest_path(app_directory)
    entries = TypeAdapter(list[ManifestEntry]).validate_json(manifest_path.read_bytes())
    return BuiltApp(
        pages=[
            PrerenderedPage(
                entry=entry,
                path_pattern=compile_path(entry.path)[0],
                html_path=manifest_path.with_name(entry.file),
            )
            for entry in sorted(
                entries, key=lambda entry: (entry.is_not_found_page, entry.path == NOT_FOUND_PATH)
            )
        ],
        static_files={
            f"/{path.relative_to(app_directory).as_posix()}": path
            for path in app_directory.rglob("*")
            if path.is_file() and path.parent != manifest_path.parent
        },
    )
