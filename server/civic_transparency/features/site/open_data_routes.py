"""The part of the API's OpenAPI file that anyone can read."""

import json
import re
from typing import Any

from fastapi import APIRouter, Request, Response

from civic_transparency.core.response_cache import serve_cached_body

router = APIRouter(tags=["site"])

SCHEMA_REFERENCE = re.compile(r'"#/components/schemas/([^"]+)"')
# These routes need no session, but serve a link in a personal message.
PRIVATE_TAGS = {"mail"}


@router.get("/openapi.json", response_class=Response)
async def get_public_openapi(request: Request) -> Response:
    """The OpenAPI description of these routes."""
    return await serve_cached_body(
        request,
        lambda _session: json.dumps(extract_public_document(request.app.openapi())).encode(),
        media_type="application/json",
    )


def extract_public_document(document: dict[str, Any]) -> dict[str, Any]:
    paths = {
        path: {"get": operation}
        for path, operations in document["paths"].items()
        if (operation := operations.get("get"))
        and "security" not in operation
        and PRIVATE_TAGS.isdisjoint(operation["tags"])
    }
    schemas = collect_referenced_schemas(paths, document["components"]["schemas"])
    return document | {"paths": paths, "components": {"schemas": schemas}}


def collect_referenced_schemas(root: object, schemas: dict[str, Any]) -> dict[str, Any]:
    collected: dict[str, Any] = {}
    while names := set(SCHEMA_REFERENCE.findall(json.dumps([root, collected]))) - collected.keys():
        collected |= {name: schemas[name] for name in sorted(names)}
    return collected
