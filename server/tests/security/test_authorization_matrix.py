"""Every route against every kind of caller that it must refuse."""

from dataclasses import replace

import pytest

from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from tests.support.access_rules import ANY_ACCOUNT, MAILED_CODE, PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.route_requests import build_valid_request
from tests.support.route_specs import ACCESS_BY_ROUTE, get_expected_access
from tests.support.route_table import API_ROUTES, SPECIFIED_ROUTES

ALL_PERMISSIONS = frozenset(CHAPTER_PERMISSIONS)


def filter_routes(predicate):
    return [route for route in SPECIFIED_ROUTES if predicate(get_expected_access(route))]


PLATFORM_ROUTES = filter_routes(lambda access: isinstance(access, SuperAdmin))
CHAPTER_ROUTES = filter_routes(lambda access: isinstance(access, ChapterAdmin))
ADMIN_ROUTES = PLATFORM_ROUTES + CHAPTER_ROUTES
PROTECTED_ROUTES = ADMIN_ROUTES + filter_routes(lambda access: access == ANY_ACCOUNT)
MAILED_CODE_ROUTES = filter_routes(lambda access: access == MAILED_CODE)


def parametrize_routes(routes):
    return pytest.mark.parametrize("route", routes, ids=str)


def get_status(site, route, token):
    request = replace(build_valid_request(route, site.samples), token=token)
    return request.send_with(site.client).status_code


@parametrize_routes([route for route in API_ROUTES if route not in MAILED_CODE_ROUTES])
def test_guard_declares_the_expected_access(route):
    assert route.declared_access == get_expected_access(route)


@parametrize_routes(MAILED_CODE_ROUTES)
def test_route_with_a_mailed_code_needs_no_session(route):
    assert route.declared_access == PUBLIC


def test_route_specs_list_only_existing_routes():
    assert ACCESS_BY_ROUTE.keys() - set(map(str, API_ROUTES)) == set()


@parametrize_routes(SPECIFIED_ROUTES)
def test_sample_request_succeeds_for_its_authorized_caller(site, route):
    """Shows that each refusal below is caused by the caller, and not by the request."""
    response = build_valid_request(route, site.samples).send_with(site.client)

    assert response.status_code < 400, f"Correct create_samples for {route}: {response.text}"


@parametrize_routes(PROTECTED_ROUTES)
def test_anonymous_caller_gets_401(site, route):
    assert get_status(site, route, None) == 401


@parametrize_routes(PROTECTED_ROUTES)
def test_deactivated_admin_gets_401(site, route):
    assert get_status(site, route, site.deactivated_token) == 401


@parametrize_routes(ADMIN_ROUTES)
def test_admin_of_another_chapter_gets_403(site, route):
    assert get_status(site, route, site.other_chapter_token) == 403


@parametrize_routes(PLATFORM_ROUTES)
def test_chapter_admin_with_every_permission_gets_403_from_a_platform_route(site, route):
    assert get_status(site, route, site.tokens_by_permissions[ALL_PERMISSIONS]) == 403


@parametrize_routes(CHAPTER_ROUTES)
def test_admin_with_only_the_first_expected_permission_is_admitted(site, route):
    permissions = frozenset(get_expected_access(route).permissions[:1])

    assert get_status(site, route, site.tokens_by_permissions[permissions]) < 400


@parametrize_routes([route for route in CHAPTER_ROUTES if get_expected_access(route).permissions])
def test_admin_with_every_other_permission_gets_403(site, route):
    other_permissions = ALL_PERMISSIONS.difference(get_expected_access(route).permissions)

    assert get_status(site, route, site.tokens_by_permissions[other_permissions]) == 403


# An RTI authority belongs to no chapter.
@parametrize_routes(
    [
        route
        for route in CHAPTER_ROUTES
        if route.path_schemas.keys() - {"chapter_id", "authority_id"}
    ]
)
def test_record_of_another_chapter_under_own_chapter_path_gets_404(site, route):
    request = replace(build_valid_request(route, site.samples), token=site.other_chapter_token)

    response = request.replace_input("path", "chapter_id", site.other_chapter_id).send_with(
        site.client
    )

    assert response.status_code == 404


@parametrize_routes(MAILED_CODE_ROUTES)
def test_unknown_code_is_refused(site, route):
    request = build_valid_request(route, site.samples)
    request = request.replace_input("body", "code", "x").replace_input("path", "token", "x")

    assert request.send_with(site.client).status_code in (400, 404)
