"""Recognition of column headers."""

import re
import unicodedata
from collections.abc import Sequence

from civic_transparency.features.members.roster_import.schemas import ColumnMapping, RosterField

# A header matches when it equals an alias, ignoring case, spaces and punctuation. Of two matching
# columns, the one with the earlier alias is used.
ALIASES_BY_FIELD: dict[RosterField, str] = {
    "email": "email emailaddress emailid mail mailid ईमेल",
    "phone": (
        "phone phonenumber phoneno mobile mobilenumber mobileno mob mobno ph phno cell tel "
        "telephone contactnumber contactno मोबाइल मोबाईल फोन फ़ोन"
    ),
    "last_name": "lastname surname familyname उपनाम आडनाव",
    "name": (
        "fullname name names membername volunteername firstname givenname "
        "नाम पूरानाम नाव पूर्णनाव নাম નામ ਨਾਮ ନାମ பெயர் పేరు ಹೆಸರು പേര്"
    ),
    "role": "role memberrole rolename chapterrole भूमिका",
    "designation": "designation position post responsibility पद पदनाम",
    "status": "status memberstatus membershipstatus स्थिति",
    "joined_at": (
        "joinedat joined joinedon datejoined joindate joineddate joiningdate dateofjoining doj "
        "membersince registrationdate registeredon signupdate submittedat submissiondate "
        "completiontime timestamp"
    ),
}
# For a field that no alias matches: words in a longer header, such as a form's question.
KEYWORDS_BY_FIELD: dict[RosterField, re.Pattern[str]] = {
    "email": re.compile(r"\be ?mail\d?\b|ई ?मेल"),
    "phone": re.compile(r"\b(phone|mobile|whats ?app|contact (no|number))\b|^contact$|मोबा[इई]ल"),
    "last_name": re.compile(r"\b(sur|last |family )name\b"),
    "name": re.compile(r"\bname\d?\b|^(member|volunteer)s?$|(^| )(नाम|नाव)( |$)"),
    "designation": re.compile(r"\bdesignation\b"),
    "joined_at": re.compile(r"\b(date|when)\b.*\bjoin|\bjoin\w* (date|on)\b"),
}
# Words that make a header a consent question, or refer to something other than the member.
UNRELATED_WORDS = re.compile(
    r"\b(father|mother|parent|guardian|spouse|husband|wife|emergency|refer\w+|friend|middle|nick"
    r"|user|chapter|city|ward|area|village|district|state|college|school|company|event|group"
    r"|organi[sz]ation|consent|agree|receive|updates|label|type|(may|can) we|(do|are) you)\b"
    r"|पिता|पति|माता"
)


def normalize_keyword(text: str) -> str:
    """Return the case-folded words of text, without punctuation or character-width variants."""
    folded_text = unicodedata.normalize("NFKC", text).casefold()
    characters = (
        character if unicodedata.category(character)[0] in "LMN" else " "
        for character in folded_text
    )
    return " ".join("".join(characters).split())


def detect_mapping(headers: Sequence[str]) -> ColumnMapping:
    unmapped_headers = dict(enumerate(map(normalize_keyword, headers)))
    mapping: ColumnMapping = {}
    for find_column in (find_alias_column, find_keyword_column):
        for field in ALIASES_BY_FIELD:
            if field not in mapping and (index := find_column(field, unmapped_headers)) is not None:
                mapping[field] = index
                del unmapped_headers[index]
    return mapping


def find_alias_column(field: RosterField, headers: dict[int, str]) -> int | None:
    indexes = {header.replace(" ", ""): index for index, header in reversed(headers.items())}
    aliases = ALIASES_BY_FIELD[field].split()
    return next((indexes[alias] for alias in aliases if alias in indexes), None)


def find_keyword_column(field: RosterField, headers: dict[int, str]) -> int | None:
    keywords = KEYWORDS_BY_FIELD.get(field)
    for index, header in headers.items():
        if keywords and keywords.search(header) and not UNRELATED_WORDS.search(header):
            return index
    return None
