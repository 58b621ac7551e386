"""Everything outside /api: the built app, sitemap.xml and robots.txt."""

import gzip
import mimetypes

from fastapi import APIRouter, Request, Response
from fastapi.responses import FileResponse, HTMLResponse, PlainTextResponse
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import SettingsDep
from civic_transparency.core.errors import NotFoundError
from civic_transparency.core.languages import use_language
from civic_transparency.core.response_cache import serve_cached_body
from civic_transparency.core.settings import Settings
from civic_transparency.features.site.pages.built_app import BuiltApp, PrerenderedPage
from civic_transparency.features.site.pages.contents import build_missing_content
from civic_transparency.features.site.pages.rendering import (
    build_static_content,
    load_page_content,
    render_page,
)
from civic_transparency.features.site.pages.sitemap import render_robots, render_sitemap

router = APIRouter(include_in_schema=False)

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
async def serve_app(request: Request, settings: SettingsDep) -> Response:
    built_app: BuiltApp | None = request.app.state.built_app
    path: str = request.scope["path"]
    if built_app is None or request.method not in ("GET", "HEAD") or f"{path}/".startswith("/api/"):
        raise NotFoundError
    if path in built_app.static_files:
        return serve_static_file(built_app, path, request.headers.get("accept-encoding", ""))

    page, parameters = built_app.match_page(path)
    with use_language(page.entry.language):
        return await serve_page(request, settings, page, parameters)


async def serve_page(
    request: Request, settings: Settings, page: PrerenderedPage, parameters: dict[str, str]
) -> Response:
    def render_body(session: Session) -> bytes:
        content = load_page_content(session, page.entry, parameters, request.query_params)
        return render_page(settings, page, content, path=request.scope["path"])

    if page.entry.is_not_found_page:
        return serve_not_found(
            request, render_page(settings, page, build_static_content(page.entry))
        )
    try:
        return await serve_cached_body(request, render_body, media_type="text/html")
    except NotFoundError:
        return serve_not_found(request, render_page(settings, page, build_missing_content()))


def serve_not_found(request: Request, body: bytes) -> Response:
    headers = {"cache-control": "no-cache", "vary": "accept-encoding"}
    if "gzip" not in request.headers.get("accept-encoding", ""):
        return HTMLResponse(body, 404, headers)
    gzip_body = gzip.compress(body, compresslevel=6)
    return HTMLResponse(gzip_body, 404, headers | {"content-encoding": "gzip"})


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
