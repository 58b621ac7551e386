"""Inspection of what a workbook's ZIP archive holds apart from the values of its cells."""

import html
import re
from pathlib import Path
from zipfile import ZipFile

from defusedxml import ElementTree
from openpyxl.reader.strings import read_string_table

from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.inspection.sheets import Sheet
from civic_transparency.services.storage.findings import FindingKind

# Matched against a part's name in lower case.
KINDS_BY_PART_PATTERN: dict[str, FindingKind] = {
    r"xl/(comments|threadedcomments|persons)": "comments",
    r"xl/pivotcache/": "pivot_cache",
    r"xl/(externallinks/|connections|model/|querytables/)|customxml/": "linked_data",
    r"xl/media/": "sheet_pictures",
    r"xl/revisions/|docprops/thumbnail": "deleted_content",
}
# Any part that matches neither this nor a pattern above is reported as an embedded file.
ORDINARY_PART = re.compile(
    r"\[content_types\]\.xml|.*\.(rels|vml)|.*/|docprops/\w+\.xml|xl/printersettings/.*"
    r"|xl/((worksheets|chartsheets|charts|drawings|tables|theme|pivottables)/)?\w+\.xml"
)
SIGNATURE_PREFIX = "_xmlsignatures/"
SHARED_STRINGS_PART = "xl/sharedstrings.xml"
TEXTLESS_PART = re.compile(r"\[content_types\]|xl/(theme/|styles|calcchain)")
DESCRIPTIVE_PROPERTIES = {
    *("creator", "lastModifiedBy", "title", "subject", "description", "keywords", "category"),
    *("Manager", "Company", "property"),
}
# Excel records the workbook's directory, which usually includes the account's name.
SAVED_PATH = re.compile(r'absPath url="([^"]+)"')
STORED_VALUE = re.compile(r"<(?:\w+:)?(?:v>[^<]|is>)")
# A cell's value, which is inspected with its sheet, or a drawing's offset.
VALUE_ELEMENT = re.compile(r"<((?:\w+:)?(?:v|is|colOff|rowOff))>.*?</\1>", re.DOTALL)
ELEMENT_TEXT = re.compile(r">([^<]+)")
# Attributes that hold free text, and the address of a link.
ATTRIBUTE_TEXT = re.compile(
    r' (?:name|v|display|tooltip|prompt|error|descr|userName|displayName|Target(?=="[^"]*:))'
    r'="([^"]+)"'
)


def inspect_parts(path: Path, sheets: list[Sheet], result: InspectionResult) -> None:
    values = [value for sheet in sheets for row in sheet.rows for value in row if value is not None]
    stored_value_count = 0
    with ZipFile(path) as archive:
        for entry in archive.infolist():
            name = entry.filename.lower()
            classify_part(name, result)
            if name == SHARED_STRINGS_PART:
                # The text of a deleted cell can stay in this table.
                strings = read_string_table(archive.open(entry))
                for text in sorted(set(strings).difference(values, [""])):
                    result.add_hidden("deleted_content", example=text)
                    result.scan_unseen_text("Deleted cells", text)
            elif name.endswith((".xml", ".rels")) and not TEXTLESS_PART.match(name):
                xml = archive.read(entry).decode(errors="replace")
                inspect_xml(name, xml, result)
                if name.startswith("xl/worksheets/"):
                    stored_value_count += len(STORED_VALUE.findall(xml))
    # openpyxl discards the values beneath a merged cell, and ignores a sheet that is not listed.
    if stored_value_count > len(values):
        result.add_hidden("hidden_cells", "Merged cells")


def classify_part(name: str, result: InspectionResult) -> None:
    kinds = [kind for pattern, kind in KINDS_BY_PART_PATTERN.items() if re.match(pattern, name)]
    if name.startswith(SIGNATURE_PREFIX):
        result.is_signed = True
        result.add_property("Signed by", "a person")
    elif kinds:
        result.add_hidden(kinds[0])
    elif not ORDINARY_PART.fullmatch(name):
        result.add_hidden("embedded_files", example=name)


def inspect_xml(name: str, xml: str, result: InspectionResult) -> None:
    if name.startswith("docprops/"):
        for element in ElementTree.fromstring(xml):
            tag = element.tag.rpartition("}")[2]
            if tag in DESCRIPTIVE_PROPERTIES:
                result.add_property(element.get("name", tag), "".join(element.itertext()))
        return
    for directory in SAVED_PATH.findall(xml):
        result.add_property("Saved in", html.unescape(directory))
    xml = VALUE_ELEMENT.sub("", xml)
    texts = dict.fromkeys(ELEMENT_TEXT.findall(xml) + ATTRIBUTE_TEXT.findall(xml))
    result.scan_unseen_text("Formulas, links, notes and charts", html.unescape(" | ".join(texts)))
