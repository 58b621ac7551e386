"""Files that each hide NAME in one place, and readers that are independent of the server's."""

import io
import zipfile
from pathlib import Path

from openpyxl import Workbook
from openpyxl.comments import Comment
from openpyxl.workbook.defined_name import DefinedName
from pdfminer.high_level import extract_text
from pdfminer.pdfdocument import PDFDocument
from pdfminer.pdfparser import PDFParser
from pdfminer.pdftypes import PDFStream
from PIL import Image
from pypdf.annotations import FreeText, Rectangle, Text
from pypdf.generic import (
    ArrayObject,
    DecodedStreamObject,
    DictionaryObject,
    FloatObject,
    NameObject,
    RectangleObject,
    TextStringObject,
)
from reportlab.lib.utils import ImageReader

from tests.support.document_factories import build_pdf, draw_pdf, edit_pdf
from tests.support.report_factories import encode_image

NAME = "Asha Rao"
PUBLIC_TEXT = "Road works"
SAMPLES_DIRECTORY = Path(__file__).parent / "attachments"
TEXT_AREA = (40, 90, 200, 115)
XMP = f"""<x:xmpmeta xmlns:x="adobe:ns:meta/" xmlns:dc="http://purl.org/dc/elements/1.1/">
<dc:creator>{NAME}</dc:creator></x:xmpmeta>""".encode()


def read_sample(name):
    return (SAMPLES_DIRECTORY / name).read_bytes()


def list_pdf_objects(content):
    document = PDFDocument(PDFParser(io.BytesIO(content)))
    return [document.getobj(number) for xref in document.xrefs for number in xref.get_objids()]


def dump_pdf(content):
    """Return the bytes, the text and every decoded object, as pdfminer reads them."""
    items = list_pdf_objects(content)
    streams = [item.get_data() for item in items if isinstance(item, PDFStream)]
    dumped_bytes = b"".join([content, *streams]).replace(b"\0", b"")
    return dumped_bytes.decode("latin-1") + repr(items) + extract_text(io.BytesIO(content))


def list_pdf_images(content):
    """Return each JPEG in the file, whether or not a page draws it."""
    streams = [item for item in list_pdf_objects(content) if isinstance(item, PDFStream)]
    return [Image.open(io.BytesIO(stream.get_data())) for stream in streams if "Width" in stream]


def dump_workbook(content):
    with zipfile.ZipFile(io.BytesIO(content)) as archive:
        return "".join(name + archive.read(name).decode("latin-1") for name in archive.namelist())


def draw_page(draw):
    def draw_with_public_text(canvas):
        canvas.drawString(50, 150, PUBLIC_TEXT)
        draw(canvas)

    return draw_pdf(draw_with_public_text)


def edit_page(edit, text=PUBLIC_TEXT):
    return edit_pdf(build_pdf(text), edit)


def draw_photo(canvas, color="red", **jpeg_options):
    jpeg = encode_image(Image.new("RGB", (200, 100), color), "JPEG", **jpeg_options)
    canvas.drawImage(ImageReader(io.BytesIO(jpeg)), 0, 0, 200, 100)


def draw_covered_name(canvas):
    canvas.drawString(50, 100, NAME)
    canvas.rect(40, 90, 160, 25, fill=1)


def draw_white_name(canvas):
    canvas.setFillColor("white")
    canvas.drawString(50, 100, NAME)


def draw_photo_with_exif(canvas):
    exif = Image.Exif()
    exif[315] = NAME
    draw_photo(canvas, exif=exif)


def add_stream(writer, data):
    stream = DecodedStreamObject()
    stream.set_data(data)
    return writer._add_object(stream)


def set_stream(writer, owner, key, data):
    owner[NameObject(key)] = add_stream(writer, data)


def crop_text(writer):
    writer.pages[0].cropbox = RectangleObject((0, 130, 400, 200))


def cover_with_annotation(writer):
    annotation = Rectangle(TEXT_AREA, interior_color="000000")
    annotation[NameObject("/C")] = ArrayObject([FloatObject(0)])
    writer.add_annotation(0, annotation)


def add_hidden_layer(writer):
    entries = {"/Type": NameObject("/OCG"), "/Name": TextStringObject("Draft")}
    layer = writer._add_object(build_dictionary(entries))
    layers = ArrayObject([layer])
    writer.root_object[NameObject("/OCProperties")] = build_dictionary(
        {"/OCGs": layers, "/D": build_dictionary({"/OFF": layers})}
    )
    page = writer.pages[0]
    page["/Resources"][NameObject("/Properties")] = build_dictionary({"/L": layer})
    content = page.get_contents().get_data()
    set_stream(writer, page, "/Contents", b"/OC /L BDC " + content + b" EMC")


def build_dictionary(entries):
    return DictionaryObject({NameObject(key): value for key, value in entries.items()})


def build_updated_pdf():
    def replace_content(writer):
        set_stream(writer, writer.pages[0], "/Contents", b"")

    return edit_pdf(build_pdf(NAME), replace_content, is_incremental=True)


# Name -> (the expected kind of finding, the file).
LEAKY_PDFS = {
    "author": ("properties", draw_page(lambda canvas: canvas.setAuthor(NAME))),
    "title": ("properties", draw_page(lambda canvas: canvas.setTitle(f"Reply to {NAME}"))),
    "xmp": ("properties", edit_page(lambda w: set_stream(w, w.root_object, "/Metadata", XMP))),
    "page-xmp": ("properties", edit_page(lambda w: set_stream(w, w.pages[0], "/Metadata", XMP))),
    "photo-exif": ("properties", draw_page(draw_photo_with_exif)),
    "comment": (
        "comments",
        edit_page(lambda w: w.add_annotation(0, Text(rect=TEXT_AREA, text=NAME))),
    ),
    "typed-note": (
        "comments",
        edit_page(lambda w: w.add_annotation(0, FreeText(rect=TEXT_AREA, text=NAME))),
    ),
    "form-field": ("form_fields", draw_page(lambda canvas: canvas.acroForm.textfield(value=NAME))),
    "attachment": ("embedded_files", edit_page(lambda w: w.add_attachment("a.txt", NAME.encode()))),
    "thumbnail": (
        "deleted_content",
        edit_page(lambda w: set_stream(w, w.pages[0], "/Thumb", NAME.encode())),
    ),
    "unused-stream": ("deleted_content", edit_page(lambda w: add_stream(w, NAME.encode()))),
    "incremental-update": ("deleted_content", build_updated_pdf()),
    "black-box": ("hidden_text", draw_page(draw_covered_name)),
    "black-annotation": ("hidden_text", edit_page(cover_with_annotation, NAME)),
    "white-text": ("hidden_text", draw_page(draw_white_name)),
    "cropped-text": ("hidden_text", edit_page(crop_text, NAME)),
    "hidden-layer": ("hidden_layers", edit_page(add_hidden_layer, NAME)),
}


def build_workbook(edit):
    """Return a workbook whose sheet "Wards" has two rows of two cells, after edit(sheet)."""
    workbook = Workbook()
    workbook.active.title = "Wards"
    workbook.active.append(["Ward", "Spent"])
    workbook.active.append([PUBLIC_TEXT, 1400])
    edit(workbook.active)
    output = io.BytesIO()
    workbook.save(output)
    return output.getvalue()


def edit_parts(parts=None, replacements=None):
    """Return the plain workbook with more parts, and with bytes replaced in its own."""
    output = io.BytesIO()
    source = zipfile.ZipFile(io.BytesIO(build_workbook(lambda sheet: None)))
    with zipfile.ZipFile(output, "w") as archive:
        for name, content in {name: source.read(name) for name in source.namelist()}.items():
            for old, new in (replacements or {}).items():
                content = content.replace(old.encode(), new.encode())
            archive.writestr(name, content)
        for name, content in (parts or {}).items():
            archive.writestr(name, content)
    return output.getvalue()


def add_hidden_sheet(sheet):
    hidden_sheet = sheet.parent.create_sheet(NAME)
    hidden_sheet.sheet_state = "veryHidden"
    hidden_sheet["A1"] = NAME
    sheet["C2"] = f"='{NAME}'!B1"
    sheet.parent.defined_names.add(DefinedName("Applicant", attr_text=f"'{NAME}'!$A$1"))


def add_hidden_row(sheet):
    sheet["A3"] = NAME
    sheet.row_dimensions[3].hidden = True


def add_grouped_columns(sheet):
    sheet["D1"] = NAME
    sheet.column_dimensions.group("C", "E", hidden=True)


def add_blank_format(sheet):
    sheet["A3"] = NAME
    sheet["A3"].number_format = ";;;"


MAIN_NAMESPACE = "http://schemas.openxmlformats.org/spreadsheetml/2006/main"
MERGED_ROW = (
    f'<row r="3"><c r="B3" t="inlineStr"><is><t>{NAME}</t></is></c></row></sheetData>'
    '<mergeCells><mergeCell ref="A3:B3"/></mergeCells>'
)
LEAKY_WORKBOOKS = {
    "creator": ("properties", edit_parts(replacements={">openpyxl<": f">{NAME}<"})),
    "hidden-sheet": ("hidden_sheet", build_workbook(add_hidden_sheet)),
    "hidden-row": ("hidden_rows", build_workbook(add_hidden_row)),
    "grouped-columns": ("hidden_columns", build_workbook(add_grouped_columns)),
    "blank-format": ("hidden_cells", build_workbook(add_blank_format)),
    "merged-cell": ("hidden_cells", edit_parts(replacements={"</sheetData>": MERGED_ROW})),
    "comment": (
        "comments",
        build_workbook(lambda sheet: setattr(sheet["A1"], "comment", Comment("Check", NAME))),
    ),
    "pivot-cache": (
        "pivot_cache",
        edit_parts({"xl/pivotCache/pivotCacheRecords1.xml": f'<r><s v="{NAME}"/></r>'}),
    ),
    "external-link": (
        "linked_data",
        edit_parts({"xl/externalLinks/externalLink1.xml": f"<cell><v>{NAME}</v></cell>"}),
    ),
    "embedded-object": ("embedded_files", edit_parts({"xl/embeddings/oleObject1.bin": NAME})),
    "unused-shared-string": (
        "deleted_content",
        edit_parts(
            {"xl/sharedStrings.xml": f'<sst xmlns="{MAIN_NAMESPACE}"><si><t>{NAME}</t></si></sst>'}
        ),
    ),
}
