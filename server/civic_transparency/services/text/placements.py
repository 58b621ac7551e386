"""An attachment placed in a text: a paragraph that is only ![caption](/files/12?page=3)."""

import re
from collections.abc import Iterator

from markdown_it.token import Token

from civic_transparency.services.text.markdown_parser import PARSER

FILE_PATH = re.compile(r"/files/(?P<file_id>[0-9]{1,9})(?:\?\S*)?")


def find_placements(tokens: list[Token]) -> Iterator[tuple[int, Token, int]]:
    """Yield the index of each such paragraph's inline token, its image and the file's id."""
    for index, token in enumerate(tokens):
        is_paragraph = token.level == 1 and tokens[index - 1].type == "paragraph_open"
        match token.children:
            case [image] if is_paragraph and image.type == "image":
                if path := FILE_PATH.fullmatch(str(image.attrs["src"])):
                    yield index, image, int(path["file_id"])


def list_placed_file_ids(source: str) -> set[int]:
    return {file_id for _index, _image, file_id in find_placements(PARSER.parse(source))}
