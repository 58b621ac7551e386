"""The headers by which member lists name their columns."""

import re

from civic_transparency.features.members.roster_import.schemas import RosterField
from civic_transparency.services.spreadsheets.headers import HeaderRules

# Words that make a column refer to someone other than the member.
OTHER_PARTY_WORDS = re.compile(
    r"\b(father|mother|parent|guardian|spouse|husband|wife|emergency|refer\w+|friend|assistant"
    r"|manager|chapter|college|school|company|event|group|organi[sz]ation|fax|account|upi"
    r"|(added|entered) by)\b|पिता|पति|माता"
)
MOBILE_WORDS = re.compile(r"\b(mob|mobile|cell|whats ?app)\b|मोबा[इई]ल")
# These columns are often questions, which unrelated_words would exclude from keyword matching.
MAIL_CHOICE_KEYWORDS: dict[RosterField, re.Pattern[str]] = {
    "unsubscribed": re.compile(
        r"\b(unsub\w*|opt\w* ?out|(do ?not|don t|no|stop) (e ?mail|mail|contact|send)\w*)\b"
    ),
    "subscribed": re.compile(
        r"\b(subscribed?|opt\w* ?in|newsletter|marketing|(may|can) we (e ?mail|mail|send)"
        r"|(receive|get|wants?|send|allow|consent)\b.*\b(e ?mails?|mails?|updates)"
        r"|e ?mails? (updates|consent|permission|ok))\b"
    ),
}

ROSTER_HEADERS = HeaderRules[RosterField](
    aliases={
        "email": "email emailaddress emailid mail mailid ईमेल",
        "country_code": (
            "countrycode isd isdcode dialcode dialingcode diallingcode callingcode phonecode "
            "phoneprefix cc country"
        ),
        "phone": (
            "mobile mobilenumber mobileno mobilephone mob mobno cell मोबाइल मोबाईल phone "
            "phonenumber phoneno ph phno tel telephone contactnumber contactno फोन फ़ोन"
        ),
        "last_name": "lastname surname familyname last lname उपनाम आडनाव",
        "middle_name": "middlename additionalname middle mname मध्यनाम मधलेनाव",
        "name": (
            "fullname name names membername volunteername firstname givenname first fname "
            "नाम पूरानाम नाव पूर्णनाव पहिलेनाव নাম નામ ਨਾਮ ନାମ பெயர் పేరు ಹೆಸರು പേര്"
        ),
        "role": "role memberrole rolename chapterrole भूमिका",
        "tags": "tags tag",
        "designation": "designation position post responsibility पद पदनाम",
        "status": (
            "status memberstatus membershipstatus active isactive activemember stillactive "
            "स्थिति स्थिती सक्रिय"
        ),
        "joined_at": (
            "joinedat joined joinedon datejoined joindate joineddate joiningdate dateofjoining "
            "doj membersince registrationdate registeredon signupdate submittedat submissiondate "
            "completiontime timestamp"
        ),
    },
    keywords={
        "email": re.compile(r"\be ?mail\d?\b|ई ?मेल"),
        "country_code": re.compile(r"\b(country|isd|dial\w*|calling) code\b"),
        "phone": re.compile(
            r"\b(phone|mobile|whats ?app|contact (no|number))\b|^contact$|मोबा[इई]ल"
        ),
        "last_name": re.compile(r"\b(sur|last |family )name\b"),
        "middle_name": re.compile(r"\bmiddle (name|initial)s?\b"),
        "name": re.compile(r"\bname\d?\b|^(member|volunteer)s?$|(^| )(नाम|नाव)( |$)"),
        "designation": re.compile(r"\bdesignation\b"),
        "joined_at": re.compile(r"\b(date|when)\b.*\bjoin|\bjoin\w* (date|on)\b"),
    },
    unrelated_words=re.compile(
        rf"{OTHER_PARTY_WORDS.pattern}|\b(nick|user|city|ward|area|village|district|state|consent"
        r"|agree|receive|updates|label|type|(may|can) we|(do|are) you)\b"
    ),
)
