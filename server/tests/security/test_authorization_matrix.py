"""Every route against every kind of caller that it must refuse."""

from dataclasses import replace

import pytest

from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from tests.support.route_requests import build_valid_request
from tests.support.route_table import API_ROUTES

# Anyone may call these.
PUBLIC_ROUTES = {
    "POST /auth/forgot-password",
    "POST /auth/login",
    "POST /chapter-applications",
    "GET /chapter-names",
    "GET /chapters",
    "GET /chapters.csv",
    "GET /chapters/{slug}",
    "GET /chapters/{slug}/calendar.ics",
    "POST /chapters/{slug}/join-requests",
    "GET /community/activity",
    "GET /community/posts",
    "POST /contact-messages",
    "GET /events",
    "GET /events.csv",
    "GET /events/{event_id}",
    "GET /events/{event_id}/calendar.ics",
    "POST /events/{event_id}/rsvps",
    "GET /files/{file_id}",
    "GET /health",
    "POST /membership/links",
    "GET /reports",
    "GET /reports.atom",
    "GET /reports.csv",
    "GET /reports.json",
    "GET /reports/{report_id}",
    "GET /reports/{report_id}/versions/{number}",
    "GET /site",
    "GET /stats",
    "POST /subscriptions",
    "GET /transparency",
    "GET /transparency.csv",
    "GET /unsubscribe/{token}",
}
# These need no session either: a mailed code or an unsubscribe token is their credential.
MAILED_CODE_ROUTES = {
    "POST /auth/confirm-email",
    "POST /auth/invitation",
    "POST /auth/register",
    "POST /auth/reset-password",
    "POST /chapter-applications/confirm",
    "POST /community/posts",
    "POST /community/posts/own",
    "POST /community/posts/{post_id}/delete",
    "POST /join-requests/confirm",
    "POST /member-attendance/mark",
    "POST /member-attendance/sheets",
    "POST /membership/data",
    "POST /membership/details",
    "POST /membership/leave",
    "POST /membership/mail",
    "POST /membership/view",
    "POST /rsvps/cancel",
    "POST /rsvps/confirm",
    "POST /rsvps/preview",
    "POST /subscriptions/confirm",
    "POST /unsubscribe/{token}",
    "POST /unsubscribe/{token}/resubscribe",
    "GET /unsubscribe/{token}/status",
}
# These need a session and no permission: they act only on the caller's own account.
OWN_ACCOUNT_ROUTES = {
    "POST /auth/change-email",
    "POST /auth/change-password",
    "POST /auth/logout",
    "POST /auth/logout-others",
    "GET /auth/me",
    "PUT /auth/profile",
    "GET /auth/security",
    "POST /auth/two-step/disable",
    "POST /auth/two-step/enable",
    "POST /auth/two-step/recovery-codes",
    "POST /auth/two-step/setup",
    "POST /markdown/preview",
    "GET /notifications",
    "POST /notifications/read",
    "POST /notifications/{notification_id}/read",
}

SESSIONLESS_ROUTES = PUBLIC_ROUTES | MAILED_CODE_ROUTES
PROTECTED_ROUTES = [route for route in API_ROUTES if str(route) not in SESSIONLESS_ROUTES]
ADMIN_ROUTES = [route for route in PROTECTED_ROUTES if str(route) not in OWN_ACCOUNT_ROUTES]
PLATFORM_ROUTES = [route for route in ADMIN_ROUTES if not route.chapter_guard]
CHAPTER_ROUTES = [route for route in ADMIN_ROUTES if route.chapter_guard]
ALL_PERMISSIONS = frozenset(CHAPTER_PERMISSIONS)


def parametrize_routes(routes):
    return pytest.mark.parametrize("route", routes, ids=str)


def get_status(site, route, token):
    request = replace(build_valid_request(route, site.samples), token=token)
    return request.send_with(site.client).status_code


def test_routes_without_a_session_are_exactly_the_listed_ones():
    assert {str(route) for route in API_ROUTES if not route.requires_session} == SESSIONLESS_ROUTES


def test_routes_without_a_permission_are_exactly_the_listed_ones():
    assert {
        str(route)
        for route in PROTECTED_ROUTES
        if not (route.has_platform_guard or route.chapter_guard)
    } == OWN_ACCOUNT_ROUTES


@parametrize_routes(API_ROUTES)
def test_sample_request_succeeds_for_its_authorized_caller(site, route):
    """Shows that each refusal below is caused by the caller, and not by the request."""
    response = build_valid_request(route, site.samples).send_with(site.client)

    assert response.status_code < 400, response.text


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


@parametrize_routes([route for route in CHAPTER_ROUTES if route.chapter_guard.permissions])
def test_admin_with_every_other_permission_gets_403(site, route):
    other_permissions = ALL_PERMISSIONS.difference(route.chapter_guard.permissions)

    assert get_status(site, route, site.tokens_by_permissions[other_permissions]) == 403


@parametrize_routes([route for route in CHAPTER_ROUTES if len(route.path_schemas) > 1])
def test_record_of_another_chapter_under_own_chapter_path_gets_404(site, route):
    request = replace(build_valid_request(route, site.samples), token=site.other_chapter_token)

    response = request.replace_input("path", "chapter_id", site.other_chapter_id).send_with(
        site.client
    )

    assert response.status_code == 404


@parametrize_routes([route for route in API_ROUTES if str(route) in MAILED_CODE_ROUTES])
def test_unknown_code_is_refused(site, route):
    request = build_valid_request(route, site.samples)
    request = request.replace_input("body", "code", "x").replace_input("path", "token", "x")

    assert request.send_with(site.client).status_code in (400, 404)
