import pytest

ADMIN_URL = "/api/admin/pages"


def save_about_page(client, body, *, version):
    return client.put(f"{ADMIN_URL}/about", json={"body": body, "version": version})


def get_data(client, url):
    return client.get(url).raise_for_status().json()["data"]


@pytest.mark.parametrize(
    ("slug", "expected_title"),
    [
        ("about", "Who we are"),
        ("terms", "What this site is"),
        ("code-of-conduct", "Treat people with respect"),
        ("privacy", "Who is responsible"),
    ],
)
def test_unedited_page_shows_its_default_text(client, slug, expected_title):
    page = get_data(client, f"/api/pages/{slug}")

    assert (page["sections"][0]["title"], page["updated_at"]) == (expected_title, None)


def test_saved_text_is_divided_at_top_level_headings(client, super_admin_client):
    get_data(client, "/api/pages/about")
    body = "Intro <b>\n\n# Our *funds*\n\n> ## Quoted\n\n## Team"
    save_about_page(super_admin_client, body, version=0).raise_for_status()

    sections = get_data(client, "/api/pages/about")["sections"]

    assert [(section["title"], section["html"].replace("\n", "")) for section in sections] == [
        (None, "<p>Intro &lt;b&gt;</p>"),
        ("Our funds", "<blockquote><h2>Quoted</h2></blockquote>"),
        ("Team", ""),
    ]


def test_earlier_versions_are_kept(super_admin_client, super_admin):
    save_about_page(super_admin_client, "First", version=0).raise_for_status()
    save_about_page(super_admin_client, "Second", version=1).raise_for_status()

    versions = get_data(super_admin_client, f"{ADMIN_URL}/about/versions")

    assert [(page["version"], page["body"][:6], page["author_name"]) for page in versions] == [
        (2, "Second", super_admin.name),
        (1, "First", super_admin.name),
        (0, "## Who", None),
    ]


def test_repeated_save_adds_no_version(super_admin_client):
    save_about_page(super_admin_client, "First", version=0).raise_for_status()

    response = save_about_page(super_admin_client, "First", version=0)

    assert response.json()["data"]["version"] == 1


def test_stale_save_returns_the_current_text(super_admin_client):
    save_about_page(super_admin_client, "First", version=0).raise_for_status()

    response = save_about_page(super_admin_client, "Other", version=0)

    assert (response.status_code, response.json()["current_record"]["body"]) == (409, "First")


def test_blank_text_is_refused(super_admin_client):
    response = save_about_page(super_admin_client, "  ", version=0)

    assert list(response.json()["field_errors"]) == ["body"]
