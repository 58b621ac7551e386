"""Inspection of what a PDF holds apart from its pages' content."""

from pathlib import Path
from typing import Any

from defusedxml import ElementTree
from pypdf import PdfReader
from pypdf.generic import DictionaryObject, IndirectObject, StreamObject, TextStringObject

from civic_transparency.features.documents.inspection.pdf_objects import (
    get_entry,
    has_hidden_layers,
    is_jpeg,
    list_annotations,
    walk_dictionaries,
)
from civic_transparency.features.documents.inspection.results import InspectionResult

TECHNICAL_PROPERTIES = {
    "/CreationDate",
    "/Creator",
    "/ModDate",
    "/Producer",
    "/Trapped",
    "/PTEX.Fullbanner",
}
DESCRIPTIVE_XMP_NAMES = {"author", "contributor", "creator", "description", "subject", "title"}
# Entries of any dictionary that hold free text, and the location that a finding there reports.
LOCATIONS_BY_TEXT_KEY = {
    "/Title": "Bookmarks",
    "/URI": "Links",
    "/JS": "Scripts",
    "/V": "Form fields",
    "/DV": "Form fields",
    "/Alt": "Picture descriptions",
    "/ActualText": "Picture descriptions",
}
EXIF_SIGNATURE = b"Exif\0\0"


def inspect_structure(path: Path, result: InspectionResult) -> None:
    reader = PdfReader(path)
    properties = get_entry(reader.trailer, "/Info") or {}
    for key in sorted(properties.keys() - TECHNICAL_PROPERTIES):
        result.add_property(key.removeprefix("/"), read_text(get_entry(properties, key)))
    for number, page in enumerate(reader.pages, start=1):
        for annotation in list_annotations(page):
            inspect_annotation(annotation, number, result)
    dictionaries = list(walk_dictionaries(reader.root_object))
    for dictionary in dictionaries:
        inspect_dictionary(dictionary, result)
    if has_hidden_layers(reader):
        result.add_hidden("hidden_layers")
    if has_earlier_revision(path) or has_unused_stream(reader, dictionaries):
        result.add_hidden("deleted_content")


def read_text(value: Any) -> str:
    """Return the text of a string or a stream, and "" for any other value."""
    if isinstance(value, StreamObject):
        return value.get_data().decode(errors="replace")
    if isinstance(value, bytes):
        return value.decode(errors="replace")
    return str(value) if isinstance(value, TextStringObject) else ""


def inspect_annotation(annotation: DictionaryObject, number: int, result: InspectionResult) -> None:
    if get_entry(annotation, "/Subtype") not in ("/Link", "/Popup", "/Widget"):
        texts = [read_text(get_entry(annotation, key)) for key in ("/T", "/Contents", "/RC")]
        result.add_hidden("comments", example=" ".join(texts[:2]), page_number=number)
        result.scan_unseen_text("Comments", " | ".join(texts), number)


def inspect_dictionary(dictionary: DictionaryObject, result: InspectionResult) -> None:
    for key, location in LOCATIONS_BY_TEXT_KEY.items():
        if text := read_text(get_entry(dictionary, key)):
            result.scan_unseen_text(location, text)
            if location == "Form fields":
                result.add_hidden("form_fields", example=text)
    if "/ByteRange" in dictionary:
        result.is_signed = True
        result.add_property("Signed by", read_text(get_entry(dictionary, "/Name")) or "a person")
    if "/EF" in dictionary or "/XFA" in dictionary:
        result.add_hidden("embedded_files", example=read_text(get_entry(dictionary, "/F")))
    if "/Thumb" in dictionary or "/PieceInfo" in dictionary:
        result.add_hidden("deleted_content")
    if metadata := read_text(get_entry(dictionary, "/Metadata")).strip("\0 \r\n"):
        inspect_xmp(metadata, result)
    if isinstance(dictionary, StreamObject) and has_exif(dictionary):
        result.add_hidden("properties", example="A photo’s camera details or location")


def has_exif(stream: StreamObject) -> bool:
    return is_jpeg(stream) and EXIF_SIGNATURE in stream.get_data()


def inspect_xmp(metadata: str, result: InspectionResult) -> None:
    try:
        root = ElementTree.fromstring(metadata)
    except ElementTree.ParseError:
        result.add_hidden("properties", example="Properties that could not be read")
        return
    for element in root.iter():
        entries = [*element.attrib.items(), (element.tag, " ".join(element.itertext()))]
        for qualified_name, value in entries:
            name = qualified_name.rpartition("}")[2].lower()
            if name in DESCRIPTIVE_XMP_NAMES:
                result.add_property(name.capitalize(), value)
    result.add_unseen_text(" ".join(root.itertext()))


def has_earlier_revision(path: Path) -> bool:
    """An incremental update appends to the file. Linearization adds an end marker of its own."""
    content = path.read_bytes()
    return content.count(b"%%EOF") > 1 + (b"/Linearized" in content[:1024])


def has_unused_stream(reader: PdfReader, used_dictionaries: list[DictionaryObject]) -> bool:
    """An editor that deletes a page can leave the page's content in the file."""
    used_ids = set(map(id, used_dictionaries))
    items = (
        reader.get_object(IndirectObject(number, generation, reader))
        for generation, offsets in list(reader.xref.items())
        for number in list(offsets)
    )
    return any(
        isinstance(item, StreamObject) and id(item) not in used_ids and not is_index_stream(item)
        for item in items
    )


def is_index_stream(stream: StreamObject) -> bool:
    """/S marks the hint stream of a linearized file."""
    return get_entry(stream, "/Type") in ("/XRef", "/ObjStm") or "/S" in stream
