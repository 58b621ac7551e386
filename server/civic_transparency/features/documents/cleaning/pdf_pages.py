"""Copying of a PDF's page with nothing but what draws it."""

import io
import re
from collections.abc import Iterable

from pypdf import PageObject, PdfWriter
from pypdf.generic import DictionaryObject, NameObject, StreamObject

from civic_transparency.features.documents.inspection.pdf_objects import (
    get_entry,
    is_jpeg,
    walk_dictionaries,
)

PAGE_KEYS = {
    *("/Type", "/Contents", "/Resources", "/Group"),
    *("/MediaBox", "/CropBox", "/Rotate", "/UserUnit"),
}
# Entries that a picture, font or form can carry, and that do not affect how it is drawn.
METADATA_KEYS = {"/Metadata", "/PieceInfo", "/AF", "/Alternates", "/OPI", "/Alt"}
TEX_METADATA_KEYS = {"/PTEX.InfoDict", "/PTEX.FileName"}
# The kinds of resource that can hold content. /Properties can hold replacement text.
NAMED_RESOURCE_KEYS = ("/XObject", "/Pattern", "/Font", "/ExtGState", "/Shading", "/Properties")
NAME_TOKEN = re.compile(rb"/[^\s\0/<>\[\](){}%]+")

# APP1 holds EXIF, its thumbnail and XMP; APP13 holds IPTC; the last is a comment.
JPEG_METADATA_MARKERS = (0xE1, 0xED, 0xFE)
JPEG_SCAN_MARKER = 0xDA


def copy_page(page: PageObject, writer: PdfWriter) -> None:
    """This changes page and the objects that it refers to."""
    for key in page.keys() - PAGE_KEYS:
        del page[key]
    for dictionary in walk_dictionaries(page):
        for key in dictionary.keys() & (METADATA_KEYS | TEX_METADATA_KEYS):
            del dictionary[key]
        if get_entry(dictionary, "/Resources"):
            remove_unused_resources(dictionary)
        if isinstance(dictionary, StreamObject) and is_jpeg(dictionary):
            remove_jpeg_metadata(dictionary)
    writer.add_page(page)


def remove_unused_resources(owner: DictionaryObject) -> None:
    """Pages often share one resource dictionary, which then lists a redacted page's pictures."""
    resources = DictionaryObject(get_entry(owner, "/Resources").items())
    used_names = find_names(owner)
    # A form without resources of its own uses those of its page.
    pending_names = set(used_names)
    while pending_names:
        form = get_entry(resources, "/XObject", pending_names.pop())
        if get_entry(form, "/Subtype") == "/Form" and "/Resources" not in form:
            new_names = find_names(form) - used_names
            used_names |= new_names
            pending_names |= new_names
    for key in NAMED_RESOURCE_KEYS:
        if entries := get_entry(resources, key):
            used_entries = [item for item in entries.items() if item[0] in used_names]
            resources[NameObject(key)] = DictionaryObject(used_entries)
    owner[NameObject("/Resources")] = resources


def find_names(owner: DictionaryObject) -> set[str]:
    """Return the names in the content of a page, a form, a pattern or a Type 3 font."""
    if isinstance(owner, StreamObject):
        streams: Iterable[DictionaryObject] = [owner]
    else:
        streams = walk_dictionaries(owner.get("/Contents", owner.get("/CharProcs")))
    tokens = {
        token
        for stream in streams
        if isinstance(stream, StreamObject)
        for token in NAME_TOKEN.findall(stream.get_data())
    }
    return {NameObject.read_from_stream(io.BytesIO(token), None) for token in tokens}


def remove_jpeg_metadata(stream: StreamObject) -> None:
    """Drop the metadata segments that precede the pixels, without encoding the pixels again."""
    jpeg = stream.get_data()
    segments, offset = [jpeg[:2]], 2
    while jpeg[offset + 1] != JPEG_SCAN_MARKER:
        end = offset + 2 + int.from_bytes(jpeg[offset + 2 : offset + 4])
        if jpeg[offset + 1] not in JPEG_METADATA_MARKERS:
            segments.append(jpeg[offset:end])
        offset = end
    # get_data has undone any other filter. The subclass's set_data supports only /FlateDecode.
    stream[NameObject("/Filter")] = NameObject("/DCTDecode")
    if isinstance(parameters := get_entry(stream, "/DecodeParms"), list):
        stream[NameObject("/DecodeParms")] = parameters[-1]
    StreamObject.set_data(stream, b"".join(segments) + jpeg[offset:])
