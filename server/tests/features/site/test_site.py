from tests.support.factories import create_event, create_member, create_report


def test_stats_count_public_records(client, database, chapter):
    create_member(database, chapter)
    create_event(database, chapter)
    create_report(database, chapter)
    create_report(database, chapter, status="draft")

    assert client.get("/api/stats").json()["data"] == {
        "chapters": 21,
        "members": 1,
        "upcoming_events": 1,
        "published_reports": 1,
    }


def test_site_lists_only_configured_social_links(client, settings):
    settings.youtube_url = "https://example.org/videos"

    assert client.get("/api/site").json()["data"]["social_links"] == [
        {"network": "youtube", "url": "https://example.org/videos"}
    ]
