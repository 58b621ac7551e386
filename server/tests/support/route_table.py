"""Every API route, with its guards and inputs, read from the application."""

from dataclasses import dataclass

from fastapi.routing import iter_route_contexts

from civic_transparency.main import create_api
from civic_transparency.services.access.dependencies import (
    RequireChapterPermission,
    RequirePermission,
    get_current_account,
)
from tests.support.access_rules import ANY_ACCOUNT, PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.route_specs import ACCESS_BY_ROUTE


@dataclass(frozen=True, kw_only=True)
class ApiRoute:
    method: str
    path: str
    # What the guards of the handler declare. The route specs state what is expected.
    declared_access: object
    # Each maps the name of an input to its JSON schema.
    path_schemas: dict
    query_schemas: dict
    body_schemas: dict
    is_upload: bool

    def __str__(self):
        return f"{self.method} {self.path.removeprefix('/api')}"


def list_dependencies(dependant):
    return [
        call for child in dependant.dependencies for call in (child.call, *list_dependencies(child))
    ]


def get_declared_access(dependencies):
    for call in dependencies:
        if isinstance(call, RequirePermission):
            return SuperAdmin(call.permission)
        if isinstance(call, RequireChapterPermission):
            return ChapterAdmin(*call.permissions)
    return ANY_ACCOUNT if get_current_account in dependencies else PUBLIC


def get_parameter_schemas(operation, location):
    parameters = operation.get("parameters", [])
    return {item["name"]: item["schema"] for item in parameters if item["in"] == location}


def get_body_schemas(document, content):
    if "application/json" not in content:
        return {}
    model_name = content["application/json"]["schema"]["$ref"].rpartition("/")[2]
    return document["components"]["schemas"][model_name]["properties"]


def list_api_routes():
    """A route that is missing from the OpenAPI document raises KeyError, so none is skipped."""
    api = create_api()
    document = api.openapi()
    routes = []
    for context in iter_route_contexts(api.routes):
        for method in sorted(context.methods):
            operation = document["paths"][context.path_format][method.lower()]
            content = operation.get("requestBody", {}).get("content", {})
            routes.append(
                ApiRoute(
                    method=method,
                    path=context.path_format,
                    declared_access=get_declared_access(list_dependencies(context.dependant)),
                    path_schemas=get_parameter_schemas(operation, "path"),
                    query_schemas=get_parameter_schemas(operation, "query"),
                    body_schemas=get_body_schemas(document, content),
                    is_upload="multipart/form-data" in content,
                )
            )
    return routes


API_ROUTES = list_api_routes()
# A route without a spec fails one test of the authorization matrix, which says what to add.
SPECIFIED_ROUTES = [route for route in API_ROUTES if str(route) in ACCESS_BY_ROUTE]
