"""The headers by which RTI registers name their columns. Each export header is an alias."""

import re

from civic_transparency.features.rti.request_import.schemas import RtiField
from civic_transparency.services.spreadsheets.headers import HeaderRules

RTI_HEADERS = HeaderRules[RtiField](
    aliases={
        "subject": "subject topic title matter rtisubject विषय",
        "questions": "questions question informationsought informationrequested queries प्रश्न",
        "ward": "ward wardno wardnumber वार्ड प्रभाग",
        "registration_number": (
            "registrationnumber registrationno regno rtino rtinumber referencenumber referenceno "
            "refno applicationno applicationnumber postalnumber speedpostno trackingnumber"
        ),
        "is_life_or_liberty": "lifeorliberty lifeandliberty",
        "is_via_assistant_officer": "throughassistantofficer viaapio throughapio",
        "applicant_name": "applicant applicantname nameofapplicant filedby आवेदक अर्जदार",
        "applicant_address": "applicantaddress addressofapplicant",
        "applicant_email": "applicantemail",
        "applicant_phone": "applicantphone applicantmobile",
        "authority": "authority publicauthority department dept office sentto विभाग कार्यालय",
        "place": "place city location",
        "level": "centralorstate centralstate level",
        "owner": "owner assignedto handledby",
        "outcome": "outcome replyoutcome result",
        "clause": "clause clausecited exemption",
        "note": "notes note remarks comments टिप्पणी",
        "filed": "filedon filed datefiled filingdate dateoffiling senton date दिनांक",
        # "Received on" alone could also be the date of the reply.
        "received": "receivedbyauthorityon deliveredon dateofdelivery receivedbypio",
        "transferred": "transferredon transferdate dateoftransfer",
        "third_party_notice": "thirdpartynoticeon thirdpartynotice",
        "fee_demanded": "feedemandedon",
        "fee_paid": "feepaidon",
        "replied": "repliedon replydate dateofreply replyreceivedon responsedate",
        "first_appeal_filed": "firstappealfiledon firstappeal firstappealdate 1stappeal",
        "first_appeal_extended": "firstappealextendedon",
        "hearing": "hearingon hearing hearingdate dateofhearing",
        "first_appeal_decided": "firstappealdecidedon firstappealorderdate",
        "second_appeal_filed": "secondappealfiledon secondappeal secondappealdate 2ndappeal",
        "second_appeal_decided": "secondappealdecidedon secondappealorderdate",
        "closed": "closedon dateclosed",
    },
    keywords={
        "subject": re.compile(r"\bsubject\b"),
        "registration_number": re.compile(r"\b(registration|reg) (no|number)\b"),
        "authority": re.compile(r"\b(authority|department)$"),
        "filed": re.compile(r"\bdate of (application|rti)\b|\brti (filed|date)\b"),
        "replied": re.compile(r"\b(reply|response)\b.*\bdate\b|\bdate\b.*\b(reply|response)\b"),
        "first_appeal_filed": re.compile(r"\bdate of (first|1st) appeal$"),
        "second_appeal_filed": re.compile(r"\bdate of (second|2nd) appeal$"),
    },
    unrelated_words=re.compile(r"\b(due|deadline|last|expected|appellate)\b"),
)
