import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.privacy.erasure import erase_members
from civic_transparency.models.members import Member
from civic_transparency.services.mail.preferences import is_opted_out, set_opt_out
from tests.support.factories import create_member
from tests.support.member_factories import edit_member, list_tables_containing
from tests.support.roster_import_factories import build_csv, list_member_values

EMAIL = "asha@example.org"
PHONE = "+919000000001"
HEADER = ["name", "email", "phone"]


@pytest.fixture
def erase_roster_member(database, settings):
    def erase_member(member, *, has_left):
        with database.begin_write() as session:
            members = [session.get_one(Member, member.id)]
            erase_members(session, settings, members, has_left=has_left)

    return erase_member


def opt_out(database, chapter):
    with database.begin_write() as session:
        set_opt_out(session, chapter_id=chapter.id, email=EMAIL, has_opted_out=True)


def test_repeated_address_is_skipped_with_advice(preview_file):
    content = build_csv([HEADER, ["Asha", EMAIL], ["Ravi", EMAIL.upper()]])

    row = preview_file(content)["rows"][1]

    assert (row["outcome"], row["reason"]) == (
        "skipped",
        "Row 2 has the same e-mail address. If this is a different person, add them with a "
        "phone number and without the address.",
    )


@pytest.mark.parametrize(
    ("first_row", "second_row", "expected"),
    [
        (["Asha", "", PHONE], ["ASHA", "", "90000 00001"], "skipped"),
        (["Asha", EMAIL, PHONE], ["Asha", "", PHONE], "skipped"),
        (["Asha", "", PHONE], ["Asha", EMAIL, PHONE], "skipped"),
        (["Asha", "", PHONE], ["Ravi", "", PHONE], "created"),
        (["Asha", EMAIL, PHONE], ["Asha", "other@example.org", PHONE], "skipped"),
        (["Asha", EMAIL, "9.19E+11"], ["Asha", EMAIL, PHONE], "created"),
        (["Dr. Asha", "", PHONE], ["Asha", "", PHONE], "skipped"),
        (["Mr. Rao", "", PHONE], ["Mrs. Rao", "", PHONE], "created"),
        (["Shri R. Rao", EMAIL, PHONE], ["Smt. Rao", EMAIL, "9000000002"], "created"),
        (["Asha Rao", EMAIL, ""], ["A. Rao", EMAIL, PHONE], "skipped"),
        (["Asha Rao", EMAIL, PHONE], ["Ravi Rao", EMAIL, PHONE], "created"),
    ],
)
def test_second_row_is_skipped_only_if_it_is_the_same_person(
    preview_file, first_row, second_row, expected
):
    report = preview_file(build_csv([HEADER, first_row, second_row]))

    assert report["rows"][1]["outcome"] == expected


def test_address_of_another_member_is_skipped_with_their_name(preview_row, database, chapter):
    create_member(database, chapter, name="Ravi Rao", email=EMAIL)

    assert preview_row()["reason"].startswith("Ravi Rao, who is on the roster, has the same e-mail")


def test_previous_address_of_a_member_is_skipped(preview_row, database, chapter):
    create_member(database, chapter, previous_emails=[EMAIL])

    assert preview_row()["outcome"] == "skipped"


def test_member_of_another_chapter_is_created(preview_row, database, other_chapter):
    create_member(database, other_chapter, email=EMAIL)

    assert preview_row()["outcome"] == "created"


@pytest.mark.parametrize(
    "values", [{"email": EMAIL.upper()}, {"email": "", "phone": "90000 00001"}]
)
def test_member_who_left_is_skipped(erase_roster_member, preview_row, database, chapter, values):
    member = create_member(database, chapter, email=EMAIL, phone=PHONE)
    erase_roster_member(member, has_left=True)

    assert preview_row(**values)["reason"].startswith("This person left the chapter")


def test_removed_member_is_created_again(erase_roster_member, preview_row, database, chapter):
    erase_roster_member(create_member(database, chapter, email=EMAIL), has_left=False)

    assert preview_row()["outcome"] == "created"


def test_removed_member_who_opted_out_is_skipped(
    erase_roster_member, preview_row, database, chapter
):
    opt_out(database, chapter)
    erase_roster_member(create_member(database, chapter, email=EMAIL), has_left=False)

    assert preview_row()["outcome"] == "skipped"


def test_import_keeps_an_opt_out(post_file, database, chapter):
    create_member(database, chapter, email=EMAIL)
    opt_out(database, chapter)

    post_file(build_csv([HEADER, ["Asha Rao", EMAIL]]))

    with database.begin_read() as session:
        assert is_opted_out(session, chapter_id=chapter.id, email=EMAIL)


@pytest.mark.parametrize("changes", [{"name": "Asha Rao"}, {"phone": "+919000000002"}])
def test_previous_identity_of_a_member_is_skipped(
    preview_file, chapter_admin_client, database, chapter, changes
):
    member = create_member(database, chapter, name="Asha R", email=None, phone=PHONE)
    edit_member(chapter_admin_client, chapter, member, **changes).raise_for_status()

    [row] = preview_file(build_csv([HEADER, ["Asha R", "", PHONE]]))["rows"]

    assert (row["outcome"], row["reason"]) == ("skipped", "Already on the roster.")


def test_previous_name_of_someone_who_left_is_skipped(
    erase_roster_member, preview_file, chapter_admin_client, database, chapter
):
    member = create_member(database, chapter, name="Asha R", email=None, phone=PHONE)
    edit_member(chapter_admin_client, chapter, member, name="Asha Rao").raise_for_status()
    erase_roster_member(member, has_left=True)

    [row] = preview_file(build_csv([HEADER, ["Asha R", "", PHONE]]))["rows"]

    assert row["outcome"] == "skipped"


def test_erasure_removes_a_previous_identity(
    erase_roster_member, chapter_admin_client, database, chapter
):
    member = create_member(database, chapter, name="Zarina Q", email=None, phone=PHONE)
    changes = {"name": "Asha", "phone": "9000000002"}
    edit_member(chapter_admin_client, chapter, member, **changes).raise_for_status()

    erase_roster_member(member, has_left=True)

    assert list_tables_containing(database, "Zarina Q", PHONE) == set()


@pytest.mark.parametrize(
    "stored_values", [{"email": EMAIL, "phone": None}, {"email": None, "phone": PHONE}]
)
def test_row_fills_in_the_contact_that_a_member_lacks(post_file, database, chapter, stored_values):
    create_member(database, chapter, **stored_values)

    post_file(build_csv([HEADER, ["Asha Rao", EMAIL, PHONE]]))

    assert list_member_values(database, chapter, "email", "phone") == [(EMAIL, PHONE)]


@pytest.mark.parametrize("removed_field", ["email", "phone"])
def test_row_does_not_restore_a_removed_contact(
    preview_row, chapter_admin_client, database, chapter, removed_field
):
    member = create_member(database, chapter, email=EMAIL, phone=PHONE)
    edit_member(chapter_admin_client, chapter, member, **{removed_field: ""})

    assert preview_row(phone=PHONE)["outcome"] == "skipped"


def test_row_records_the_opt_out_of_an_existing_member(post_file, database, chapter):
    create_member(database, chapter, email=EMAIL)

    post_file(build_csv([["Name", "Email", "Unsubscribed"], ["Asha Rao", EMAIL, "yes"]]))

    with database.begin_read() as session:
        assert is_opted_out(session, chapter_id=chapter.id, email=EMAIL)


def test_same_name_with_another_contact_is_flagged(preview_row, database, chapter):
    create_member(database, chapter, name="Smt. Asha Rao")

    assert preview_row()["notes"][0].startswith("Possible duplicate: Smt. Asha Rao")


def test_member_who_left_is_skipped_under_another_honorific(
    erase_roster_member, preview_row, database, chapter
):
    member = create_member(database, chapter, name="Smt. Asha Rao", email=None, phone=PHONE)
    erase_roster_member(member, has_left=True)

    assert preview_row(email="", phone=PHONE)["outcome"] == "skipped"


def test_row_is_not_merged_into_a_join_request_with_another_email(preview_row, database, chapter):
    request = {"status": "pending", "requested_at": get_current_time(), "email": "x@example.org"}
    create_member(database, chapter, name="Asha Rao", phone=PHONE, **request)

    assert preview_row(phone=PHONE)["outcome"] == "created"
