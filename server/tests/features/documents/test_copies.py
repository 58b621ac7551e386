import io
from datetime import timedelta

import pytest
import time_machine
from PIL import Image

from civic_transparency.core.clock import get_current_time
from civic_transparency.services.compaction import compact_database
from civic_transparency.services.storage.orphans import delete_unattached_uploads
from tests.support.data_directory import list_files_containing
from tests.support.document_factories import WHOLE_FIRST_PAGE
from tests.support.leaky_files import dump_pdf, dump_workbook, list_pdf_images, read_sample
from tests.support.report_factories import ReportAuthor, encode_image

APPLICANT_VALUES = ("Asha", "9000000001", "Meena")
TOP_HALF = WHOLE_FIRST_PAGE | {"bottom": 0.5}


def create_sample(desk, name):
    return desk.create_file(name, read_sample(name))


def create_photo(desk, color, mode="RGB"):
    return desk.create_file("page.png", encode_image(Image.new(mode, (64, 64), color), "PNG"))


def list_surviving_values(text):
    return [value for value in APPLICANT_VALUES if value.lower() in text.lower()]


@pytest.fixture
def original_id(desk):
    return desk.create_file("Asha Rao reply.pdf", read_sample("black_box.pdf"))


@pytest.fixture
def copy_id(desk, original_id):
    boxes = desk.suggest_redaction(original_id)["boxes"]
    return desk.create_redacted_copy(original_id, boxes=boxes)


@pytest.fixture
def report_id(desk, copy_id):
    desk.confirm_findings(copy_id)
    return desk.create_published_report(file_ids=[copy_id])


def test_cleaned_workbook_lacks_the_hidden_sheet(desk):
    copy_id = desk.create_cleaned_copy(create_sample(desk, "hidden_sheet.xlsx"))

    dump = dump_workbook(desk.download(copy_id))

    assert (list_surviving_values(dump), "People" in dump, "Pensions" in dump) == ([], False, True)


def test_cleaned_pdf_lacks_its_author(desk):
    copy_id = desk.create_cleaned_copy(create_sample(desk, "author_property.pdf"))

    dump = dump_pdf(desk.download(copy_id))

    assert (list_surviving_values(dump), "Roadworks" in dump) == ([], True)


def test_redacted_pdf_lacks_the_covered_text(desk, copy_id):
    assert list_surviving_values(dump_pdf(desk.download(copy_id))) == []


def test_published_copy_is_labelled_without_the_name_of_its_original(client, report_id):
    response = client.get(f"/api/reports/{report_id}")

    [file] = response.json()["data"]["content"]["files"]
    assert (file["is_redacted"], list_surviving_values(response.text)) == (True, [])


@pytest.mark.usefixtures("report_id")
def test_original_of_a_published_copy_is_not_public(client, original_id):
    assert client.get(f"/api/files/{original_id}").status_code == 404


@pytest.mark.usefixtures("report_id")
def test_original_of_a_published_copy_is_not_an_orphan(desk, database, settings, original_id):
    with time_machine.travel(get_current_time() + timedelta(days=30)):
        delete_unattached_uploads(database, settings)

    assert desk.download(original_id) == read_sample("black_box.pdf")


def test_erased_originals_leave_nothing_on_disk(desk, database, settings, copy_id):
    second_copy_id = desk.create_redacted_copy(copy_id, boxes=[TOP_HALF])

    desk.erase_originals(second_copy_id)
    compact_database(database, settings)

    assert list_files_containing(settings.data_directory, "Asha Rao", "9000000001", "Meena") == []


def test_erasing_a_report_erases_the_originals_of_its_files(
    desk, super_admin_client, chapter, settings, report_id
):
    desk.withdraw_report(report_id).raise_for_status()

    url = f"{ReportAuthor(super_admin_client, chapter).reports_url}/{report_id}/erase"
    super_admin_client.post(url).raise_for_status()

    assert list(settings.files_directory.iterdir()) == []


def test_erasing_originals_keeps_a_published_one(desk, client):
    file_id = desk.create_file()
    desk.create_published_report(file_ids=[file_id])

    desk.erase_originals(desk.create_cleaned_copy(file_id))

    assert client.get(f"/api/files/{file_id}").status_code == 200


def test_redacted_scan_is_black_under_the_box_only(desk):
    copy_id = desk.create_redacted_copy(create_sample(desk, "scanned_reply.pdf"), boxes=[TOP_HALF])

    [page] = list_pdf_images(desk.download(copy_id))

    covered_area = page.convert("L").crop((0, 0, page.width, page.height // 2 - 8))
    assert covered_area.getextrema() == (0, 0)
    assert min(page.getpixel((5, page.height - 5))) > 200


def test_redacted_photo_is_black_under_the_box_only(desk):
    copy_id = desk.create_redacted_copy(create_photo(desk, "white"), boxes=[TOP_HALF])

    photo = Image.open(io.BytesIO(desk.download(copy_id))).convert("L")

    assert photo.crop((0, 0, 64, 32)).getextrema() == (0, 0)
    assert photo.crop((0, 32, 64, 64)).getextrema() == (255, 255)


def test_combined_pdf_has_the_photos_in_order(desk):
    file_ids = [create_photo(desk, color, "L") for color in (0, 255, 128)]

    pdf = desk.post_data("combinations", file_ids=file_ids[::-1])

    pages = list_pdf_images(desk.download(pdf["id"]))
    assert [page.getpixel((0, 0))[0] for page in pages] == [128, 255, 0]


def test_columns_with_findings_are_suggested(desk):
    file_id = desk.create_file("list.csv", b"Ward,Name,Phone\nEast,Asha Rao,9000000001\n")

    columns = desk.suggest_redaction(file_id, ["Asha Rao"])["columns"]

    assert [column["letter"] for column in columns if column["has_findings"]] == ["B", "C"]


def test_redacted_csv_lacks_the_dropped_column(desk):
    file_id = desk.create_file("list.csv", b"Ward,Phone\nEast,9000000001\n")
    column = {"sheet_index": 0, "column_index": 1}

    copy_id = desk.create_redacted_copy(file_id, dropped_columns=[column])

    assert desk.download(copy_id).decode("utf-8-sig") == "Ward\r\nEast\r\n"


@pytest.mark.parametrize(
    "boxes",
    [[], [WHOLE_FIRST_PAGE | {"page_number": 2}], [WHOLE_FIRST_PAGE | {"right": 0}]],
    ids=["no-box", "missing-page", "empty-box"],
)
def test_redaction_that_would_cover_nothing_is_refused(desk, boxes):
    assert desk.post(f"{desk.create_file()}/redacted-copies", boxes=boxes).status_code == 422
