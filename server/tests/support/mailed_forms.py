EMAIL = "asha@example.org"


def build_form_body(**overrides):
    """Return a body that every form that mails a link accepts."""
    return {
        "name": "Asha Rao",
        "email": EMAIL,
        "has_consented": True,
        "city": "Satara",
        "state": "Maharashtra",
        "motivation": "To read the ward budget.",
    } | overrides


def post_code(client, path, code, **fields):
    """Return the data of a request with a mailed code, which must succeed."""
    return client.post(path, json={"code": code, **fields}).raise_for_status().json()["data"]
