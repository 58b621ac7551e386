"""Inspection and rebuilding of PDFs, called directly: each HTTP request would start a process."""

import io

import pytest
from hypothesis import HealthCheck, given, settings
from hypothesis import strategies as st
from pdfminer.high_level import extract_text
from pypdf.generic import NameObject, RectangleObject

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.documents.cleaning.pdfs import rebuild_pdf
from civic_transparency.features.documents.inspection.pdfs import inspect_pdf
from civic_transparency.features.documents.redaction.boxes import suggest_boxes
from civic_transparency.features.documents.redaction.targets import Box
from tests.support.document_factories import build_pdf, draw_pdf, edit_pdf
from tests.support.leaky_files import (
    LEAKY_PDFS,
    NAME,
    PUBLIC_TEXT,
    cover_with_annotation,
    draw_page,
    draw_photo,
    dump_pdf,
    edit_page,
    list_pdf_images,
)

each_leaky_pdf = pytest.mark.parametrize("case_name", LEAKY_PDFS)
FIRST_PAGE = Box(1, 0, 0, 1, 1)


def list_findings(path):
    return inspect_pdf(path).groups.list_findings()


def list_kinds(path):
    return {finding.kind for finding in list_findings(path)}


def count_red_pixels(content):
    return sum(
        count
        for image in list_pdf_images(content)
        for count, (red, green, _) in image.getcolors(image.width * image.height)
        if red > 200 and green < 60
    )


@each_leaky_pdf
def test_hidden_name_is_a_finding(write_source, case_name):
    expected_kind, content = LEAKY_PDFS[case_name]

    assert expected_kind in list_kinds(write_source(content))


@each_leaky_pdf
def test_second_library_finds_the_name_in_the_original(case_name):
    assert NAME in dump_pdf(LEAKY_PDFS[case_name][1])


@each_leaky_pdf
def test_cleaned_copy_lacks_the_hidden_name(write_source, output_path, case_name):
    rebuild_pdf(write_source(LEAKY_PDFS[case_name][1]), output_path)

    assert NAME not in dump_pdf(output_path.read_bytes())


@each_leaky_pdf
def test_cleaned_copy_has_nothing_left_to_clean(write_source, output_path, case_name):
    rebuild_pdf(write_source(LEAKY_PDFS[case_name][1]), output_path)

    assert list_kinds(output_path) <= {"picture"}


@each_leaky_pdf
def test_hidden_name_is_not_in_the_page_text(write_source, case_name):
    result = inspect_pdf(write_source(LEAKY_PDFS[case_name][1]))

    assert NAME not in "".join(result.texts_by_page_number.values())


def test_ordinary_pdf_has_no_findings(write_source):
    content = build_pdf("Ward II spent Rs. 1,05,00,000 .......... by 12.03.2026 ________ in all.")

    assert list_findings(write_source(content)) == []


def test_cleaned_copy_keeps_the_text_of_an_ordinary_page(write_source, output_path):
    rebuild_pdf(write_source(LEAKY_PDFS["author"][1]), output_path)

    assert extract_text(output_path).strip() == PUBLIC_TEXT


def test_cleaned_copy_keeps_a_photo_that_had_exif(write_source, output_path):
    rebuild_pdf(write_source(LEAKY_PDFS["photo-exif"][1]), output_path)

    assert count_red_pixels(output_path.read_bytes()) == 200 * 100


def test_numbers_on_many_pages_are_one_finding(write_source):
    path = write_source(build_pdf("9000000001", PUBLIC_TEXT, "9000000002 or 9000000001"))

    [finding] = list_findings(path)

    assert (finding.kind, finding.count, finding.page_numbers) == ("mobile", 3, [1, 3])


@pytest.mark.parametrize(
    ("content", "location"),
    [
        (edit_page(lambda writer: writer.add_outline_item("Call 9000000001", 0)), "Bookmarks"),
        (draw_page(lambda canvas: canvas.linkURL("tel:9000000001", (0, 0, 9, 9))), "Links"),
        (draw_page(lambda canvas: canvas.acroForm.textfield(value="9000000001")), "Form fields"),
        (draw_page(lambda canvas: canvas.textAnnotation("9000000001")), "Comments"),
    ],
    ids=["outline", "link", "form-field", "annotation"],
)
class TestNumberOutsideThePageText:
    def test_is_a_finding(self, write_source, content, location):
        findings = list_findings(write_source(content))

        assert ("mobile", location) in {(finding.kind, finding.location) for finding in findings}

    def test_is_not_in_the_cleaned_copy(self, write_source, output_path, content, location):
        rebuild_pdf(write_source(content), output_path)

        assert "9000000001" not in dump_pdf(output_path.read_bytes())


def draw_covered_photo(canvas):
    draw_photo(canvas)
    canvas.rect(0, 0, 210, 110, fill=1)


def draw_clipped_photo(canvas):
    clip = canvas.beginPath()
    clip.rect(190, 90, 100, 100)
    clip.rect(300, 0, 10, 10)
    canvas.clipPath(clip, stroke=0)
    draw_photo(canvas)


def draw_photo_over_the_edge(canvas):
    canvas.translate(390, 190)
    draw_photo(canvas)


@pytest.mark.parametrize("draw", [draw_covered_photo, draw_clipped_photo, draw_photo_over_the_edge])
class TestPartlyHiddenPhoto:
    def test_is_a_finding(self, write_source, draw):
        assert "covered_picture" in list_kinds(write_source(draw_pdf(draw)))

    def test_cleaned_copy_has_only_its_visible_corner(self, write_source, output_path, draw):
        rebuild_pdf(write_source(draw_pdf(draw)), output_path)

        assert count_red_pixels(output_path.read_bytes()) < 1000


def test_cleaning_does_not_uncover_a_photo_under_an_annotation(write_source, output_path):
    def draw_small_photo(canvas):
        canvas.transform(0.7, 0, 0, 0.2, 50, 92)
        draw_photo(canvas)

    content = edit_pdf(draw_pdf(draw_small_photo), cover_with_annotation)

    rebuild_pdf(write_source(content), output_path)

    assert count_red_pixels(output_path.read_bytes()) == 0


def test_redacted_photo_does_not_survive_in_shared_resources(write_source, output_path):
    def draw(canvas):
        draw_photo(canvas)
        canvas.showPage()
        canvas.drawString(50, 100, PUBLIC_TEXT)

    def share_resources(writer):
        writer.pages[1][NameObject("/Resources")] = writer.pages[0]["/Resources"]

    rebuild_pdf(write_source(edit_pdf(draw_pdf(draw), share_resources)), output_path, [FIRST_PAGE])

    assert count_red_pixels(output_path.read_bytes()) == 0


def test_redacted_page_does_not_survive_as_the_target_of_a_link(write_source, output_path):
    def draw(canvas):
        canvas.drawString(50, 100, NAME)
        canvas.bookmarkPage("first")
        canvas.showPage()
        canvas.drawString(50, 100, PUBLIC_TEXT)
        canvas.linkAbsolute("", "first", (0, 0, 9, 9))

    rebuild_pdf(write_source(draw_pdf(draw)), output_path, [FIRST_PAGE])

    assert NAME not in dump_pdf(output_path.read_bytes())


def test_redaction_keeps_the_text_of_unmarked_pages(write_source, output_path):
    rebuild_pdf(write_source(build_pdf(NAME, PUBLIC_TEXT)), output_path, [FIRST_PAGE])

    assert extract_text(output_path).strip() == PUBLIC_TEXT


@settings(
    max_examples=16,
    deadline=None,
    derandomize=True,
    suppress_health_check=[HealthCheck.function_scoped_fixture],
)
@given(
    rotation=st.sampled_from([0, 90, 180, 270]),
    left=st.integers(0, 45),
    bottom=st.integers(0, 90),
    right=st.integers(260, 400),
)
def test_suggested_boxes_cover_the_findings_of_a_rotated_cropped_page(
    write_source, output_path, rotation, left, bottom, right
):
    def draw(canvas):
        canvas.setFillColor("red")
        canvas.drawString(50, 100, f"{NAME} 90000 00001")

    def transform(writer):
        writer.pages[0].rotate(rotation).cropbox = RectangleObject((left, bottom, right, 200))

    path = write_source(edit_pdf(draw_pdf(draw), transform))

    rebuild_pdf(path, output_path, suggest_boxes(path, [NAME]))

    [image] = list_pdf_images(output_path.read_bytes())
    colors = image.getcolors(image.width * image.height)
    assert max(red - green for _, (red, green, _) in colors) < 10


def test_signed_pdf_is_recognised(write_source):
    def sign(writer):
        writer.root_object[NameObject("/Perms")] = signature = writer.root_object.__class__()
        signature[NameObject("/ByteRange")] = RectangleObject((0, 1, 2, 3))

    assert inspect_pdf(write_source(edit_page(sign))).is_signed


@pytest.mark.parametrize(
    ("content", "cause"),
    [
        (edit_page(lambda writer: writer.encrypt("secret")), "needs a password"),
        (build_pdf(*[""] * 1001), "limit of 1,000 pages"),
    ],
    ids=["password", "page-limit"],
)
def test_uninspectable_pdf_states_the_cause(write_source, content, cause):
    with pytest.raises(InvalidInputError, match=cause):
        inspect_pdf(write_source(content))


def test_pdf_that_only_restricts_editing_is_cleaned(write_source, output_path):
    content = edit_page(lambda writer: writer.encrypt("", "owner", algorithm="AES-256"))

    rebuild_pdf(write_source(content), output_path)

    assert extract_text(io.BytesIO(output_path.read_bytes())).strip() == PUBLIC_TEXT
