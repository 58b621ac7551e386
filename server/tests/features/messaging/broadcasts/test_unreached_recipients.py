import pytest

from civic_transparency.models.mail import RefusedEmail
from civic_transparency.models.roster import MemberTag
from tests.support.factories import create_member, insert_record


@pytest.fixture(autouse=True)
def members(database, chapter):
    tagged_members = [
        create_member(database, chapter, name="Asha Rao", email="asha@example.org"),
        create_member(database, chapter, name="Bina Das", email=None, phone="+919000000002"),
    ]
    for member in tagged_members:
        insert_record(database, MemberTag(member_id=member.id, name="Ward: 4"))
    create_member(database, chapter, name="Chitra Sen", email="refused@example.org")
    insert_record(database, RefusedEmail(email="refused@example.org"))
    create_member(database, chapter, name="Dev Iyer", email="dev@example.org")
    create_member(database, chapter, email=None, phone="+919000000003", status="inactive")


@pytest.fixture
def path(chapter):
    return f"/api/admin/chapters/{chapter.id}/broadcasts"


@pytest.fixture
def send_message(chapter_admin_client, path):
    def get_unreached(**audience):
        draft = {"subject": "Meeting", "body": "At **six**", "idempotency_key": "key"}
        chapter_admin_client.post(path, json=draft | audience).raise_for_status()
        [item] = chapter_admin_client.get(path).raise_for_status().json()["data"]["items"]
        response = chapter_admin_client.get(f"{path}/{item['id']}/unreached")
        return response.raise_for_status().json()["data"]

    return get_unreached


def test_members_with_no_email_or_a_refused_one_are_listed(send_message):
    people = send_message(audience_type="members")["people"]

    assert [(person["name"], person["is_email_refused"]) for person in people] == [
        ("Bina Das", False),
        ("Chitra Sen", True),
    ]


def test_whatsapp_text_has_no_markdown(send_message):
    assert send_message(audience_type="members")["text"] == "Meeting\n\nAt six"


def test_message_to_a_tag_is_mailed_only_to_its_members(send_message, deliver_mail):
    send_message(audience_type="member_tag", audience_tag="Ward: 4")

    assert [mail.recipient for mail in deliver_mail()] == ["asha@example.org"]


def test_audience_without_any_email_still_gets_its_list(send_message, database, chapter):
    member = create_member(database, chapter, name="Esha Pal", email=None, phone="+919000000004")
    insert_record(database, MemberTag(member_id=member.id, name="Posters"))

    people = send_message(audience_type="member_tag", audience_tag="Posters")["people"]

    assert [person["name"] for person in people] == ["Esha Pal"]


def test_options_count_the_unreached(chapter_admin_client, path):
    options = chapter_admin_client.get(f"{path}/audiences").json()["data"]

    counts = {row["name"]: (row["recipient_count"], row["unreached_count"]) for row in options}
    assert (counts["All active members"], counts["Tag: Ward: 4"]) == ((2, 2), (1, 1))
