"""The columns of a chapter's spreadsheet of requests, for both export and import."""

from civic_transparency.models.rti import EntryKind, ReplyOutcome

# Separates the values of entries of one kind in a cell.
VALUE_SEPARATOR = "; "
DETAIL_LABELS = {
    "subject": "Subject",
    "questions": "Questions",
    "ward": "Ward",
    "registration_number": "Registration number",
    "is_life_or_liberty": "Life or liberty",
    "is_via_assistant_officer": "Through assistant officer",
}
APPLICANT_LABELS = {
    "applicant_name": "Applicant",
    "applicant_address": "Applicant address",
    "applicant_email": "Applicant e-mail",
    "applicant_phone": "Applicant phone",
}
DATE_LABELS: dict[EntryKind, str] = {
    "filed": "Filed on",
    "received": "Received by authority on",
    "transferred": "Transferred on",
    "third_party_notice": "Third-party notice on",
    "fee_demanded": "Fee demanded on",
    "fee_paid": "Fee paid on",
    "replied": "Replied on",
    "first_appeal_filed": "First appeal filed on",
    "first_appeal_extended": "First appeal extended on",
    "hearing": "Hearing on",
    "first_appeal_decided": "First appeal decided on",
    "second_appeal_filed": "Second appeal filed on",
    "second_appeal_decided": "Second appeal decided on",
    "closed": "Closed on",
}
OUTCOME_LABELS: dict[ReplyOutcome | None, str] = {
    "full": "Full",
    "partial": "Partial",
    "refused": "Refused",
    "not_held": "Not held",
    None: "",
}
