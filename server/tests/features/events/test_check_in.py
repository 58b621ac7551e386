import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.events import Rsvp
from tests.support.event_factories import create_rsvp, list_rsvp_statuses
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)

MEMBER_PATH = "/api/member-attendance/check-ins"


@pytest.fixture
def event(database, chapter):
    return create_event(database, chapter, starts_at=get_current_time(), max_attendees=1)


@pytest.fixture
def check_in(chapter_admin_client, event_path):
    def send_request(**body):
        return chapter_admin_client.post(
            f"{event_path}/check-ins", json={"has_attended": True} | body
        )

    return send_request


@pytest.fixture
def list_names(chapter_admin_client, event_path):
    def send_request(search):
        response = chapter_admin_client.get(f"{event_path}/check-ins", params={"search": search})
        return [entry["name"] for entry in response.raise_for_status().json()["data"]["entries"]]

    return send_request


@pytest.fixture
def coordinator_code(database, chapter):
    coordinator = create_member(database, chapter, role_name="Coordinator", name="Meena Iyer")
    return create_membership_secret(database, coordinator)


def list_present_names(database):
    return [rsvp.name for rsvp in list_records(database, Rsvp, has_attended=True)]


def test_search_finds_each_rsvp_or_active_member_once(
    database, chapter, other_chapter, event, list_names
):
    member = create_member(database, chapter, name="Asha Rao")
    create_rsvp(database, event, name="Asha Rao", email=member.email)
    create_member(database, chapter, name="Kiran Rao")
    create_member(database, chapter, name="Pending Rao", status="pending")
    create_member(database, other_chapter, name="Other Rao")

    assert list_names("rao") == ["Asha Rao", "Kiran Rao"]


@pytest.mark.parametrize("search", ["example", "90000", "asha 90000"])
def test_search_does_not_match_an_email_or_phone(database, chapter, event, list_names, search):
    create_member(database, chapter, phone="+919000000001")
    create_rsvp(database, event, name="Asha Nair", phone="+919000000002")

    assert list_names(search) == []


def test_list_without_a_search_omits_the_roster(database, chapter, list_names):
    create_member(database, chapter)

    assert list_names("") == []


def test_repeated_check_in_of_a_member_counts_once(database, chapter, check_in):
    member = create_member(database, chapter)
    check_in(member_id=member.id).raise_for_status()

    check_in(member_id=member.id).raise_for_status()

    assert list_present_names(database) == ["Asha Rao"]


def test_repeated_check_in_of_a_new_name_counts_once(database, check_in):
    check_in(name="Kamla Devi").raise_for_status()

    check_in(name="kamla devi").raise_for_status()

    assert list_present_names(database) == ["Kamla Devi"]


def test_name_typed_offline_is_the_member_of_that_name(database, chapter, check_in):
    member = create_member(database, chapter)
    check_in(name="Asha Rao").raise_for_status()

    check_in(member_id=member.id).raise_for_status()

    assert list_present_names(database) == ["Asha Rao"]


def test_unticking_a_member_without_an_rsvp_frees_the_seat(database, chapter, event, check_in):
    member = create_member(database, chapter)
    check_in(member_id=member.id).raise_for_status()

    check_in(member_id=member.id, has_attended=False).raise_for_status()

    assert list_rsvp_statuses(database, event) == []


def test_check_in_confirms_a_pending_request(database, event, check_in):
    rsvp = create_rsvp(database, event, status="pending", email=None, phone="+919000000001")

    check_in(rsvp_id=rsvp.id).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["confirmed"]


def test_member_of_another_chapter_is_not_found(database, other_chapter, check_in):
    assert check_in(member_id=create_member(database, other_chapter).id).status_code == 404


def test_corrected_name_is_searchable(
    chapter_admin_client, database, event, event_path, list_names
):
    rsvp = create_rsvp(database, event, name="Kmla")

    path = f"{event_path}/attendees/{rsvp.id}"
    chapter_admin_client.put(path, json={"name": "Kamla"}).raise_for_status()

    assert list_names("kamla") == ["Kamla"]


def test_coordinator_sees_no_contact_details(client, database, event, coordinator_code):
    rsvp = create_rsvp(database, event, phone="+919000000001")

    body = {"code": coordinator_code, "event_id": event.id}
    entries = client.post(f"{MEMBER_PATH}/search", json=body).json()["data"]["entries"]

    assert entries == [
        {
            "rsvp_id": rsvp.id,
            "member_id": None,
            "name": "Ravi Nair",
            "status": "confirmed",
            "has_attended": False,
        }
    ]


def test_coordinator_adds_a_new_name(client, database, event, coordinator_code):
    body = {"code": coordinator_code, "event_id": event.id, "name": "Kamla", "has_attended": True}

    client.post(MEMBER_PATH, json=body).raise_for_status()

    assert list_present_names(database) == ["Kamla"]


def test_coordinator_cannot_search_before_the_day(client, database, chapter, coordinator_code):
    body = {"code": coordinator_code, "event_id": create_event(database, chapter).id}

    assert client.post(f"{MEMBER_PATH}/search", json=body).status_code == 404


@pytest.mark.parametrize("suffix", ["", "/search"])
def test_member_without_the_permission_is_refused(client, database, chapter, event, suffix):
    code = create_membership_secret(database, create_member(database, chapter))
    body = {"code": code, "event_id": event.id, "name": "Kamla", "has_attended": True}

    assert client.post(MEMBER_PATH + suffix, json=body).status_code == 403
