from datetime import timedelta

import pytest
import time_machine

from civic_transparency.core.clock import get_current_time
from tests.support.factories import create_chapter, create_member, create_membership_secret
from tests.support.member_factories import PERSONAL_DETAILS, list_roster, opt_out_member

CODE_ROUTES = ["view", "details", "mail", "data", "leave"]
FORM_VALUES = {"name": "Zarina Khan", "phone": "", "version": 1, "has_opted_out": True}


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter, **PERSONAL_DETAILS)


@pytest.fixture
def post_with_code(client, database, member):
    code = create_membership_secret(database, member)

    def send_request(route, **body):
        return client.post(f"/api/membership/{route}", json={"code": code} | FORM_VALUES | body)

    return send_request


def request_link(client, email):
    return client.post("/api/membership/links", json={"email": email})


def test_link_is_mailed_for_each_chapter_active_or_not(client, database, member, deliver_mail):
    inactive_chapter = create_chapter(database, name="Thane Chapter", is_active=False)
    create_member(database, inactive_chapter, email=member.email)

    request_link(client, member.email.upper()).raise_for_status()

    pages = [client.post("/api/membership/view", json={"code": m.code}) for m in deliver_mail()]
    assert {page.json()["data"]["chapter_name"] for page in pages} == {
        "Nashik Chapter",
        "Thane Chapter",
    }


def test_unknown_address_gets_the_same_response(client, member):
    responses = [request_link(client, email) for email in (member.email, "other@example.org")]

    assert responses[0].text == responses[1].text


def test_unknown_address_gets_no_mail(client, member, deliver_mail):
    for email in (member.email, "other@example.org"):
        request_link(client, email).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [member.email]


def test_repeated_link_request_sends_one_mail(client, member, deliver_mail):
    request_link(client, member.email).raise_for_status()
    request_link(client, member.email).raise_for_status()

    assert len(deliver_mail()) == 1


def test_page_shows_what_is_stored(post_with_code):
    assert post_with_code("view").json()["data"].items() >= PERSONAL_DETAILS.items()


def test_opening_the_page_is_not_activity(post_with_code, chapter_admin_client, chapter):
    post_with_code("view").raise_for_status()

    assert list_roster(chapter_admin_client, chapter)[0]["last_active"] is None


@pytest.mark.parametrize("route", ["details", "mail"])
def test_change_on_the_page_is_activity(post_with_code, chapter_admin_client, chapter, route):
    post_with_code(route).raise_for_status()

    assert list_roster(chapter_admin_client, chapter)[0]["last_active"] is not None


def test_inactive_member_holds_no_permissions(client, database, chapter):
    code = create_membership_secret(database, create_member(database, chapter, status="inactive"))

    response = client.post("/api/membership/view", json={"code": code})

    assert response.json()["data"]["permissions"] == []


def test_corrected_details_reach_the_roster(post_with_code, chapter_admin_client, chapter):
    post_with_code("details").raise_for_status()

    [row] = list_roster(chapter_admin_client, chapter, search="khan")
    assert (row["name"], row["phone"]) == ("Zarina Khan", None)


def test_member_can_stop_mail(post_with_code, chapter_admin_client, chapter):
    post_with_code("mail", has_opted_out=True).raise_for_status()

    assert list_roster(chapter_admin_client, chapter)[0]["has_opted_out"]


def test_member_can_resume_mail(post_with_code, database, member):
    opt_out_member(database, member)

    assert not post_with_code("mail", has_opted_out=False).json()["data"]["has_opted_out"]


@pytest.mark.parametrize("route", CODE_ROUTES)
def test_expired_link_is_refused(post_with_code, route):
    with time_machine.travel(get_current_time() + timedelta(days=8)):
        assert post_with_code(route).status_code == 400


def test_link_is_refused_after_leaving(post_with_code):
    post_with_code("leave").raise_for_status()

    assert post_with_code("view").status_code == 400
