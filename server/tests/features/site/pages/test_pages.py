import re

import pytest

from tests.support.factories import create_event, create_report


def test_known_path_returns_its_prerendered_page(client):
    assert "<main>/</main>" in client.get("/?search=pune").text


def test_unknown_path_returns_404_with_the_404_page(client):
    response = client.get("/no/such/page")

    assert response.status_code == 404
    assert "<main>/{path:path}</main>" in response.text


@pytest.mark.parametrize("path", ["/chapters/atlantis", "/events/9", "/events/x", "/chapters/%00"])
def test_page_of_missing_record_returns_404(client, path):
    assert client.get(path).status_code == 404


def test_hashed_asset_is_precompressed(client):
    headers = client.get("/assets/app-1.js").headers

    assert headers["content-encoding"] == "gzip"


def test_hashed_asset_is_immutable(client):
    headers = client.get("/assets/app-1.js").headers

    assert "immutable" in headers["cache-control"]


def test_event_preview_holds_escaped_title(client, database, chapter):
    event = create_event(database, chapter, title='"><script>')

    html = client.get(f"/events/{event.id}").text

    assert '<meta property="og:title" content="&quot;&gt;&lt;script&gt; · ' in html


def test_chapter_preview_holds_description(client, chapter):
    assert 'content="Reads the municipal budget."' in client.get(f"/chapters/{chapter.slug}").text


@pytest.mark.parametrize("status", ["draft", "withdrawn"])
def test_unpublished_report_has_no_preview(client, database, chapter, status):
    report = create_report(database, chapter, status=status)

    assert report.title not in client.get(f"/reports/{report.id}").text


@pytest.mark.parametrize(
    ("status", "is_listed"), [("published", True), ("draft", False), ("withdrawn", False)]
)
def test_sitemap_lists_only_published_reports(client, database, chapter, status, is_listed):
    report = create_report(database, chapter, status=status)

    sitemap = client.get("/sitemap.xml").text

    assert (f"https://civic.example.org/reports/{report.id}<" in sitemap) == is_listed


@pytest.mark.parametrize(
    ("path", "is_listed"), [("/", True), ("/chapters/mumbai", True), ("/login", False)]
)
def test_sitemap_lists_only_pages_marked_in_the_manifest(client, path, is_listed):
    sitemap = client.get("/sitemap.xml").text

    assert (f"<loc>https://civic.example.org{path}</loc>" in sitemap) == is_listed


def test_robots_names_the_sitemap(client):
    assert "Sitemap: https://civic.example.org/sitemap.xml" in client.get("/robots.txt").text


@pytest.mark.parametrize(
    ("path", "expected_paths"),
    [
        ("/", ["/", "/hi", "/mr", "/"]),
        ("/hi/", ["/", "/hi", "/mr", "/"]),
        (
            "/hi/chapters/pune",
            ["/chapters/pune", "/hi/chapters/pune", "/mr/chapters/pune", "/chapters/pune"],
        ),
        ("/hi/chapters/atlantis", []),
        ("/login", []),
    ],
)
def test_public_page_links_to_itself_in_every_language(client, path, expected_paths):
    links = re.findall(
        'hreflang="(.+?)" href="https://civic.example.org(.+?)"', client.get(path).text
    )

    assert links == list(zip(["en", "hi", "mr", "x-default"], expected_paths, strict=False))


@pytest.mark.parametrize(
    ("path", "expected_title"),
    [("/hi/chapters/pune", "पुणे शाखा"), ("/chapters/pune", "Pune Chapter")],
)
def test_preview_is_in_the_language_of_its_path(client, path, expected_title):
    html = client.get(path, headers={"accept-language": "mr"}).text

    assert f'<meta property="og:title" content="{expected_title} · ' in html


def test_sitemap_lists_translated_records_after_the_english_ones(client, database, chapter):
    event = create_event(database, chapter)

    sitemap = client.get("/sitemap.xml").text

    assert sitemap.index(f"/events/{event.id}<") < sitemap.index("/hi/chapters/pune<")
