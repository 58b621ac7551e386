"""Requests and records that the member tests share."""

from sqlalchemy import select

from civic_transparency.core.tables import Base
from civic_transparency.models.members import MemberRole
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.factories import create_membership_secret, list_records

PERSONAL_DETAILS = {"name": "Zarina Qureshi", "email": "zq@example.org", "phone": "+911155500177"}
NAME, EMAIL, PHONE = PERSONAL_DETAILS.values()
SCANNED_VALUES = (*NAME.split(), EMAIL, PHONE.removeprefix("+91"))
ERASE_EVERYTHING = {
    "should_erase_subscription": True,
    "should_erase_national_messages": True,
    "should_erase_applications": True,
}


def get_roster_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/members"


def get_role_id(database, chapter, name="Member"):
    [role] = list_records(database, MemberRole, chapter_id=chapter.id, name=name)
    return role.id


def list_roster(client, chapter, **params):
    return (
        client.get(get_roster_path(chapter), params=params)
        .raise_for_status()
        .json()["data"]["items"]
    )


def list_roster_names(client, chapter, **params):
    return [member["name"] for member in list_roster(client, chapter, **params)]


def edit_member(client, chapter, member, **changes):
    """Submit the edit form with the member's current values and changes."""
    [values] = [row for row in list_roster(client, chapter) if row["id"] == member.id]
    return client.put(f"{get_roster_path(chapter)}/{member.id}", json=values | changes)


def submit_join_form(client, chapter, **overrides):
    form = PERSONAL_DETAILS | {"has_consented": True} | overrides
    return client.post(f"/api/chapters/{chapter.slug}/join-requests", json=form)


def confirm_join_mail(client, mail):
    return client.post("/api/join-requests/confirm", json={"code": mail.code})


def opt_out_member(database, member):
    with database.begin_write() as session:
        set_opt_out(session, chapter_id=member.chapter_id, email=member.email, has_opted_out=True)


def list_tables_containing(database, *values):
    """Return the name of each table in which any column holds any of values, in any case."""
    with database.begin_read() as session:
        return {
            table.name
            for table in Base.metadata.sorted_tables
            for row in session.execute(select(table))
            if any(value.casefold() in repr(row._asdict()).casefold() for value in values)
        }


def leave_chapter(client, database, member, **choices):
    code = create_membership_secret(database, member)
    client.post("/api/membership/leave", json={"code": code, **choices}).raise_for_status()


def remove_member(admin_client, member, **params):
    path = f"/api/admin/chapters/{member.chapter_id}/members/{member.id}"
    admin_client.delete(path, params=params).raise_for_status()
