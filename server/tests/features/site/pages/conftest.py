import gzip
import json

import pytest

PAGES = [
    {"path": "/{path:path}"},
    {"path": "/", "is_in_sitemap": True},
    {"path": "/login"},
    {"path": "/chapters/{slug}", "is_in_sitemap": True, "record_type": "chapter"},
    {"path": "/events/{eventId}", "is_in_sitemap": True, "record_type": "event"},
    {"path": "/reports/{reportId}", "is_in_sitemap": True, "record_type": "report"},
    {"path": "/rti/requests/{requestId}", "record_type": "rti_request"},
    {"path": "/about", "page_slug": "about"},
    {"path": "/hi", "language": "hi", "is_in_sitemap": True},
    {
        "path": "/hi/chapters/{slug}",
        "language": "hi",
        "is_in_sitemap": True,
        "record_type": "chapter",
    },
]
SLOTS_HTML = (
    "<h1>{{slot:heading}}</h1><header>{{slot:summary}}</header>"
    "<nav>{{slot:contents_html}}</nav><article>{{slot:text_html}}</article>"
)


@pytest.fixture
def settings(settings):
    """The base settings, with a minimal built app in app_directory."""
    pages_directory = settings.app_directory / "pages"
    pages_directory.mkdir(parents=True)
    manifest = []
    for index, page in enumerate(PAGES):
        (pages_directory / f"{index}.html").write_text(
            f"<!--head-tags--><main>{page['path']}</main>{SLOTS_HTML}<!--page-data-->"
        )
        manifest.append({**page, "file": f"{index}.html", "title": "T", "description": "D"})
    (pages_directory / "manifest.json").write_text(json.dumps(manifest))
    assets_directory = settings.app_directory / "assets"
    assets_directory.mkdir()
    (assets_directory / "app-1.js").write_text("run()")
    (assets_directory / "app-1.js.gz").write_bytes(gzip.compress(b"run()"))
    return settings
