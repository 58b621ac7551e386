"""Traversal of a PDF's objects, for inspection and cleaning."""

from collections.abc import Iterator
from typing import Any

from pypdf import PageObject, PdfReader
from pypdf.generic import ArrayObject, DictionaryObject, IndirectObject, StreamObject

# Annotations that cover nothing, so that a page can lose them without being rebuilt from pixels.
TRANSPARENT_ANNOTATION_TYPES = {"/Link", "/Text", "/Popup", "/FileAttachment"}


def get_entry(container: Any, *keys: str) -> Any:
    """Return container[keys[0]][keys[1]]..., or None if an entry is missing or null."""
    for key in keys:
        container = container[key] if isinstance(container, dict) and key in container else None
    return container if isinstance(container, dict | list | str | bytes) else None


def walk_dictionaries(root: Any) -> Iterator[DictionaryObject]:
    """Yield each dictionary and stream under root, before its entries are read."""
    pending_items, visited_items = [root], {}
    while pending_items:
        item = pending_items.pop()
        item = item.get_object() if isinstance(item, IndirectObject) else item
        if not isinstance(item, DictionaryObject | ArrayObject) or id(item) in visited_items:
            continue
        # The reference keeps id(item) from being reused.
        visited_items[id(item)] = item
        if isinstance(item, ArrayObject):
            pending_items += item
        else:
            yield item
            pending_items += item.values()


def list_annotations(page: PageObject) -> list[DictionaryObject]:
    annotations = [item.get_object() for item in get_entry(page, "/Annots") or []]
    return [item for item in annotations if isinstance(item, DictionaryObject)]


def has_covering_annotation(page: PageObject) -> bool:
    subtypes = {get_entry(annotation, "/Subtype") for annotation in list_annotations(page)}
    return not subtypes <= TRANSPARENT_ANNOTATION_TYPES


def has_hidden_layers(reader: PdfReader) -> bool:
    configuration = get_entry(reader.root_object, "/OCProperties", "/D")
    is_off_by_default = get_entry(configuration, "/BaseState") == "/OFF"
    return is_off_by_default or bool(get_entry(configuration, "/OFF"))


def is_jpeg(stream: StreamObject) -> bool:
    # /Filter is a name or an array of names.
    return "/DCTDecode" in (get_entry(stream, "/Filter") or [])
