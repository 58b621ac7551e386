import pytest

from civic_transparency.features.community.member_posts import MAX_POSTS_PER_WINDOW
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.members import Member
from civic_transparency.models.notifications import Notification
from tests.support.community_factories import create_post, list_items
from tests.support.factories import (
    create_chapter,
    create_chapter_admin,
    create_member,
    create_membership_secret,
    list_records,
)

POSTS_PATH = "/api/community/posts"


@pytest.fixture
def member(database, chapter):
    return create_member(database, chapter)


@pytest.fixture
def code(database, member):
    return create_membership_secret(database, member)


@pytest.fixture
def pending_post(database, member):
    return create_post(database, member, status="pending", approved_at=None)


def submit_post(client, code, **overrides):
    body = {"code": code, "display_name": "Ward watcher", "body": "The budget is out."}
    return client.post(POSTS_PATH, json=body | overrides)


def get_moderation_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/posts"


def test_unapproved_post_is_not_public(client, code):
    response = submit_post(client, code, status="approved")

    assert response.json()["data"]["status"] == "pending"
    assert client.get(POSTS_PATH).json()["data"] == {"items": [], "total_count": 0}


def test_public_post_omits_identity_of_member(client, database, member):
    create_post(database, member)

    [item] = list_items(client, POSTS_PATH)

    assert set(item) == {
        "id",
        "display_name",
        "body",
        "approved_at",
        "chapter_name",
        "chapter_slug",
    }


def test_post_of_inactive_chapter_is_not_public(client, database):
    create_post(database, create_member(database, create_chapter(database, is_active=False)))

    assert list_items(client, POSTS_PATH) == []


def test_post_notifies_moderator(client, database, chapter, code):
    moderator = create_chapter_admin(database, chapter, permissions=["manage_comments"])
    create_chapter_admin(database, chapter, permissions=["manage_events"])

    submit_post(client, code).raise_for_status()

    [notification] = list_records(database, Notification)
    assert notification.account_id == moderator.id
    assert notification.link_path == "/admin/chapter-dashboard/posts"


def test_post_records_member_activity(client, database, code):
    submit_post(client, code).raise_for_status()

    assert list_records(database, Member)[0].last_active is not None


@pytest.mark.parametrize(
    "overrides", [{"role_name": "Volunteer"}, {"status": "pending"}, {"status": "inactive"}]
)
def test_member_without_participate_discussions_cannot_post(client, database, chapter, overrides):
    code = create_membership_secret(database, create_member(database, chapter, **overrides))

    assert submit_post(client, code).status_code == 403


def test_member_of_inactive_chapter_cannot_post(client, database):
    member = create_member(database, create_chapter(database, is_active=False))

    assert submit_post(client, create_membership_secret(database, member)).status_code == 409


def test_unknown_code_cannot_post(client):
    assert submit_post(client, "unknown").status_code == 400


@pytest.mark.parametrize("changes", [{"display_name": " "}, {"body": "a" * 2001}])
def test_invalid_value_is_a_field_error(client, code, changes):
    assert submit_post(client, code, **changes).json()["field_errors"].keys() == changes.keys()


def test_post_over_member_limit_is_refused(client, code):
    responses = [submit_post(client, code) for _ in range(MAX_POSTS_PER_WINDOW + 1)]

    assert [response.status_code for response in responses[-2:]] == [200, 429]


def test_member_lists_only_own_posts(client, database, chapter, code, pending_post):
    create_post(database, create_member(database, chapter))

    items = client.post(f"{POSTS_PATH}/own", json={"code": code}).json()["data"]

    assert [(item["id"], item["status"]) for item in items] == [(pending_post.id, "pending")]


def test_post_deleted_by_author_leaves_cached_board(client, database, member, code):
    post = create_post(database, member)
    client.get(POSTS_PATH).raise_for_status()

    client.post(f"{POSTS_PATH}/{post.id}/delete", json={"code": code}).raise_for_status()

    assert list_items(client, POSTS_PATH) == []


def test_member_cannot_delete_post_of_other_member(client, database, chapter, code):
    post = create_post(database, create_member(database, chapter))

    assert client.post(f"{POSTS_PATH}/{post.id}/delete", json={"code": code}).status_code == 404


@pytest.mark.parametrize(
    ("permission", "expected_post_count"),
    [("manage_comments", 1), ("manage_users", 1), ("moderate_content", 0)],
)
def test_permission_determines_whether_approval_publishes_post(
    client, database, chapter, pending_post, create_client, permission, expected_post_count
):
    moderator = create_client(create_chapter_admin(database, chapter, permissions=[permission]))
    client.get(POSTS_PATH).raise_for_status()

    moderator.post(f"{get_moderation_path(chapter)}/{pending_post.id}/approve")

    assert len(list_items(client, POSTS_PATH)) == expected_post_count


@pytest.mark.parametrize(
    ("permission", "expected_post_count"),
    [("manage_comments", 0), ("manage_users", 0), ("moderate_content", 1)],
)
def test_permission_determines_whether_removal_deletes_post(
    database, chapter, member, create_client, permission, expected_post_count
):
    post = create_post(database, member)
    moderator = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    moderator.delete(f"{get_moderation_path(chapter)}/{post.id}")

    assert len(list_records(database, CommunityPost)) == expected_post_count


@pytest.mark.parametrize(
    ("permission", "expected_name"), [("manage_users", "Asha Rao"), ("manage_comments", None)]
)
def test_author_name_is_shown_only_with_manage_users(
    database, chapter, pending_post, create_client, permission, expected_name
):
    moderator = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    assert list_items(moderator, get_moderation_path(chapter))[0]["member_name"] == expected_name


def test_moderation_list_applies_the_status_filter_within_the_chapter(
    database, chapter, other_chapter, member, pending_post, chapter_admin_client
):
    create_post(database, member)
    create_post(database, create_member(database, other_chapter), status="pending")

    items = list_items(chapter_admin_client, get_moderation_path(chapter), status="pending")

    assert [item["id"] for item in items] == [pending_post.id]


def test_repeated_approval_is_audited_once(database, chapter, pending_post, chapter_admin_client):
    for _ in range(2):
        chapter_admin_client.post(
            f"{get_moderation_path(chapter)}/{pending_post.id}/approve"
        ).raise_for_status()

    assert len(list_records(database, AuditEntry, action="post.approve")) == 1


@pytest.mark.parametrize(("method", "suffix"), [("POST", "/approve"), ("DELETE", "")])
def test_post_of_other_chapter_is_not_found(
    database, chapter, other_chapter, chapter_admin_client, method, suffix
):
    post = create_post(database, create_member(database, other_chapter))
    path = f"{get_moderation_path(chapter)}/{post.id}{suffix}"

    assert chapter_admin_client.request(method, path).status_code == 404
