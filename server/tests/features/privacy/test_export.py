import pytest

from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.events import Rsvp
from civic_transparency.models.messaging import Subscription
from tests.support.community_factories import create_contact_message
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    insert_record,
)
from tests.support.member_factories import (
    EMAIL,
    PERSONAL_DETAILS,
    PHONE,
    get_roster_path,
)


@pytest.fixture
def national_records(database):
    application = {"city": "Sangli", "state": "Maharashtra", "motivation": "Roads."}
    insert_record(database, ChapterApplication(**PERSONAL_DETAILS, **application))
    insert_record(database, Subscription(email=EMAIL))
    create_contact_message(database, email=EMAIL, subject="A complaint")


@pytest.mark.parametrize(
    ("section", "field", "expected_values"),
    [
        ("rsvps", "event_title", ["Budget reading"]),
        ("posts", "body", [PHONE]),
        ("contact_messages", "subject", ["Hi"]),
        ("national_messages", "subject", ["A complaint"]),
        ("chapter_applications", "city", ["Sangli", "Nashik"]),
    ],
)
@pytest.mark.usefixtures("national_records")
def test_own_export_lists_the_records(client, database, member, section, field, expected_values):
    code = create_membership_secret(database, member)

    data = client.post("/api/membership/data", json={"code": code}).json()["data"]

    assert [record[field] for record in data[section]] == expected_values


@pytest.mark.usefixtures("national_records")
def test_own_export_holds_the_subscription(client, database, member):
    code = create_membership_secret(database, member)

    data = client.post("/api/membership/data", json={"code": code}).json()["data"]

    assert data["subscription"]["email"] == EMAIL


@pytest.mark.parametrize("national_text", ["Sangli", "A complaint", "subscription"])
@pytest.mark.usefixtures("national_records")
def test_admin_export_omits_national_records(chapter_admin_client, chapter, member, national_text):
    response = chapter_admin_client.get(f"{get_roster_path(chapter)}/{member.id}/data")

    assert national_text not in response.raise_for_status().text


def test_admin_export_holds_the_founding_application(chapter_admin_client, chapter, member):
    response = chapter_admin_client.get(f"{get_roster_path(chapter)}/{member.id}/data")

    assert [row["city"] for row in response.json()["data"]["chapter_applications"]] == ["Nashik"]


@pytest.mark.usefixtures("member")
def test_export_of_a_member_without_email_holds_only_their_own_rsvps(
    chapter_admin_client, database, chapter
):
    member = create_member(database, chapter, email=None, phone="+911155500101")
    event_id = create_event(database, chapter).id
    insert_record(database, Rsvp(event_id=event_id, status="confirmed", name="Visitor"))
    insert_record(
        database, Rsvp(event_id=event_id, status="confirmed", name="Asha", member_id=member.id)
    )

    response = chapter_admin_client.get(f"{get_roster_path(chapter)}/{member.id}/data")

    assert [rsvp["name"] for rsvp in response.json()["data"]["rsvps"]] == ["Asha"]
