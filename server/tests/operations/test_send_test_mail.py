import pytest

from tests.support.smtp_provider import PASSWORD, USERNAME, run_smtp_provider

RECIPIENT = "asha@example.org"


@pytest.fixture(scope="module")
def provider(tmp_path_factory):
    with run_smtp_provider(tmp_path_factory.mktemp("provider")) as provider:
        yield provider


@pytest.fixture
def send_test_mail(run_command, provider):
    """A function that runs the command. No database exists."""
    variables = {
        "SMTP_PORT": provider.reset_state()["port"],
        "SMTP_SECURITY": "starttls",
        "SMTP_USERNAME": USERNAME,
        "SMTP_PASSWORD": PASSWORD,
        "SSL_CERT_FILE": provider.certificate_path,
    }
    return lambda recipient=RECIPIENT, **overrides: run_command(
        "send-test-mail", recipient, **variables | overrides
    )


def test_message_is_delivered(send_test_mail, provider):
    result = send_test_mail()

    assert (result.exit_code, provider.list_received()) == (0, [RECIPIENT])


@pytest.mark.parametrize(
    ("overrides", "expected_text"),
    [
        ({"SMTP_PASSWORD": "wrong"}, "did not accept the site's sign-in (SMTP 535)"),
        ({"SMTP_USERNAME": ""}, "did not accept the site's sign-in (SMTP 530)"),
        ({"SMTP_SECURITY": "tls"}, "Check SMTP_SECURITY"),
        ({"SSL_CERT_FILE": "missing.pem"}, "certificate is not valid"),
        ({"recipient": "asha"}, "address: "),
    ],
)
def test_failure_is_explained(send_test_mail, overrides, expected_text):
    result = send_test_mail(**overrides)

    assert (result.exit_code, expected_text in result.output) == (1, True), result.output


def test_refusal_quotes_the_reply(send_test_mail, provider):
    provider.update_state(replies={RECIPIENT: "550 5.1.1 No such user"})

    assert "550 5.1.1 No such user" in send_test_mail().output
