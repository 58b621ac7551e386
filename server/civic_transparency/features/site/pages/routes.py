"""Everything outside /api: the built app, sitemap.xml and robots.txt."""

import gzip
import mimetypes
from functools import lru_cache

from fastapi import APIRouter, Request, Response
from fastapi.responses import FileResponse, HTMLResponse, PlainTextResponse

from civic_transparency.core.database import Database
from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.response_cache import serve_cached_body
from civic_transparency.core.settings import Settings
from civic_transparency.features.site.pages.built_app import BuiltApp
from civic_transparency.features.site.pages.previews import Preview, render_head_tags
from civic_transparency.features.site.pages.records import load_record_preview
from civic_transparency.features.site.pages.sitemap import render_robots, render_sitemap

router = APIRouter(include_in_schema=False)

HEAD_TAGS_PLACEHOLDER = "<!--head-tags-->"
SUFFIXES_BY_ENCODING = {"br": ".br", "gzip": ".gz"}


@router.get("/sitemap.xml")
async def get_sitemap(request: Request, settings: SettingsDep) -> Response:
    built_app: BuiltApp | None = request.app.state.built_app
    pages = built_app.pages if built_app else []
    return await serve_cached_body(
        request,
        lambda session: render_sitemap(session, settings, pages),
        media_type="application/xml",
    )


@router.get("/robots.txt")
async def get_robots(settings: SettingsDep) -> Response:
    return PlainTextResponse(render_robots(settings))


@router.api_route("/{path:path}", methods=["GET", "HEAD", "POST", "PUT", "PATCH", "DELETE"])
def serve_app(request: Request, database: DatabaseDep, settings: SettingsDep) -> Response:
    built_app: BuiltApp | None = request.app.state.built_app
    path: str = request.scope["path"]
    if built_app is None or request.method not in ("GET", "HEAD") or f"{path}/".startswith("/api/"):
        raise NotFoundError
    accepted_encodings = request.headers.get("accept-encoding", "")
    if path in built_app.static_files:
        return serve_static_file(built_app, path, accepted_encodings)

    html, status_code = render_page(database, settings, built_app, path)
    headers = {"cache-control": "no-cache", "vary": "accept-encoding"}
    if "gzip" not in accepted_encodings:
        return HTMLResponse(html, status_code, headers)
    return HTMLResponse(compress_html(html), status_code, headers | {"content-encoding": "gzip"})


def serve_static_file(built_app: BuiltApp, path: str, accepted_encodings: str) -> Response:
    is_hashed = path.startswith("/assets/")
    headers = {
        "cache-control": "public, max-age=31536000, immutable" if is_hashed else "max-age=3600",
        "vary": "accept-encoding",
    }
    file_path = built_app.static_files[path]
    for encoding, suffix in SUFFIXES_BY_ENCODING.items():
        if encoding in accepted_encodings and path + suffix in built_app.static_files:
            file_path = built_app.static_files[path + suffix]
            headers["content-encoding"] = encoding
            break
    return FileResponse(file_path, headers=headers, media_type=mimetypes.guess_type(path)[0])


def render_page(
    database: Database, settings: Settings, built_app: BuiltApp, path: str
) -> tuple[str, int]:
    """Return the HTML and the status code for path."""
    page, parameters = built_app.match_page(path)
    status_code = 404 if page.entry.is_not_found_page else 200
    preview = Preview(page.entry.title, page.entry.description)
    if type_name := page.entry.record_type:
        [parameter] = parameters.values()
        try:
            with database.begin_read() as session:
                preview = load_record_preview(
                    session, type_name=type_name, path_parameter=parameter
                )
        except NotFoundError:
            status_code = 404
    template = page.html_path.read_text(encoding="utf-8")
    html = template.replace(HEAD_TAGS_PLACEHOLDER, render_head_tags(settings, preview), 1)
    return html, status_code


@lru_cache(maxsize=32)
def compress_html(html: str) -> bytes:
    return gzip.compress(html.encode(), compresslevel=6)
