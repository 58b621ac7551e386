from civic_transparency.models.rti import RtiAuthority, RtiPublication, RtiRequest
from tests.support.factories import list_records
from tests.support.rti_desk import get_data
from tests.support.rti_factories import create_authority, create_rti_publication, create_rti_request

FIELDS = {"name": "water works department.", "level": "state", "place": "Nashik"}


def merge_authority(client, duplicate, target):
    url = f"/api/admin/rti/authorities/{duplicate.id}/merge"
    return get_data(client.post(url, json={"target_id": target.id}))


def test_search_suggests_an_authority_by_part_of_its_name(desk, database, authority):
    create_authority(database, name="Roads Department")

    page = get_data(desk.client.get(f"{desk.url}/authorities", params={"search": "wat nash"}))

    assert [item["id"] for item in page["items"]] == [authority.id]


def test_same_name_in_the_same_place_is_refused(desk, authority):
    response = desk.client.post(f"{desk.url}/authorities", json=FIELDS)

    assert response.json()["error"] == "Water Works Department, Nashik is already listed."


def test_chapter_cannot_rename_an_authority_that_another_uses(
    desk, database, authority, other_chapter
):
    create_rti_request(database, other_chapter, authority=authority)

    response = desk.client.put(
        f"{desk.url}/authorities/{authority.id}", json=FIELDS | {"name": "Other", "version": 1}
    )

    assert "only a super admin" in response.json()["error"]


def test_merge_moves_every_record_to_the_target(super_admin_client, database, chapter, authority):
    duplicate = create_authority(database, name="Water Dept")
    create_rti_publication(database, create_rti_request(database, chapter, authority=duplicate))

    merge_authority(super_admin_client, duplicate, authority)

    records = list_records(database, RtiRequest) + list_records(database, RtiPublication)
    assert [record.authority_id for record in records] == [authority.id, authority.id]
    assert [record.id for record in list_records(database, RtiAuthority)] == [authority.id]


def test_merge_fills_only_the_empty_fields(super_admin_client, database):
    target = create_authority(database, fee_rupees=0)
    duplicate = create_authority(database, name="Water Dept", fee_rupees=10, word_limit=150)

    merged = merge_authority(super_admin_client, duplicate, target)

    assert (merged["fee_rupees"], merged["word_limit"]) == (0, 150)
