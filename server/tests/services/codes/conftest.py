import pytest

from tests.support.mailed_forms import EMAIL, build_form_body


@pytest.fixture
def submit_form(client, deliver_mail):
    """A function that submits a public form from EMAIL and returns the codes that it mails."""

    def post_form(path, **values):
        client.post(path, json=build_form_body(**values)).raise_for_status()
        return [mail.code for mail in deliver_mail() if mail.recipient == EMAIL]

    return post_form
