"""Calls to one chapter's RTI routes as one admin."""

APPLICANT = {
    "applicant_name": "Kavita Deshmukh",
    "applicant_address": "14 Canal Lane, Nashik",
    "applicant_email": "kavita@example.org",
    "applicant_phone": "+919812345670",
}
REGISTRATION_NUMBER = "NMC/R/2026/00417"


def get_data(response):
    return response.raise_for_status().json()["data"]


class RtiDesk:
    """The post_ and put_ methods return the response. The others fail on a refusal."""

    def __init__(self, client, chapter):
        self.client = client
        self.url = f"/api/admin/chapters/{chapter.id}/rti"

    def get_request_url(self, request_id):
        return f"{self.url}/requests/{request_id}"

    def post_request(self, authority, **overrides):
        defaults = {
            "subject": "Pipeline repairs",
            "questions": "Give a copy of the work order.",
            "authority_id": authority.id,
            "registration_number": REGISTRATION_NUMBER,
            "filed_on": "2026-03-02",
        }
        return self.client.post(f"{self.url}/requests", json=defaults | APPLICANT | overrides)

    def create_request(self, authority, **overrides):
        return get_data(self.post_request(authority, **overrides))["id"]

    def get_request(self, request_id):
        return get_data(self.client.get(self.get_request_url(request_id)))

    def list_requests(self, **query):
        return get_data(self.client.get(f"{self.url}/requests", params=query))["items"]

    def post_entry(self, request_id, kind, date, **values):
        body = {"kind": kind, "date": date} | values
        return self.client.post(f"{self.get_request_url(request_id)}/entries", json=body)

    def add_entry(self, request_id, kind, date, **values):
        return get_data(self.post_entry(request_id, kind, date, **values))

    def post_publication(self, request_id, **overrides):
        """Choose every entry except notes, with all its files."""
        request = self.get_request(request_id)
        entries = [entry for entry in request["entries"] if entry["kind"] != "note"]
        defaults = {name: request[name] for name in ("subject", "questions", "ward", "version")}
        defaults["entry_ids"] = [entry["id"] for entry in entries]
        defaults["file_ids"] = [file["id"] for entry in entries for file in entry["files"]]
        url = f"{self.get_request_url(request_id)}/publication"
        return self.client.post(url, json=defaults | overrides)

    def publish_request(self, request_id, **overrides):
        return get_data(self.post_publication(request_id, **overrides))

    def post_withdrawal(self, request_id, reason="It showed a house number."):
        url = f"{self.get_request_url(request_id)}/publication/withdraw"
        return self.client.post(url, json={"reason": reason})

    def post_import(self, content, **query):
        files = {"file": ("requests.csv", content)}
        return self.client.post(f"{self.url}/import", params=query, files=files)

    def export_requests(self, file_format="csv"):
        response = self.client.get(f"{self.url}/export", params={"format": file_format})
        return response.raise_for_status().content
