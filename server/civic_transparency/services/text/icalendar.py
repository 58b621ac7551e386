"""Content lines of iCalendar (RFC 5545)."""

MAX_LINE_OCTETS = 75


def fold_line(line: str) -> str:
    """Split line between characters, into segments of at most MAX_LINE_OCTETS in UTF-8."""
    characters = []
    octet_count = 0
    for character in line:
        character_octets = len(character.encode())
        if octet_count + character_octets > MAX_LINE_OCTETS:
            characters.append("\r\n ")
            octet_count = 1
        characters.append(character)
        octet_count += character_octets
    return "".join(characters)
