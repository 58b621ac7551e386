import smtplib

from hypothesis import given
from hypothesis import strategies as st

from civic_transparency.services.mail.failures import classify_error

STAGES = st.sampled_from(["session", "RCPT", "DATA"])
STATUS_PREFIXES = st.from_regex(rb"([45]\.[0-9]\.[0-9]{1,2} )?", fullmatch=True)
REPLY_TEXTS = st.builds(bytes.__add__, STATUS_PREFIXES, st.binary())


def classify_reply(code, text, stage):
    return classify_error(smtplib.SMTPResponseException(code, text), stage=stage)


@given(st.integers(400, 499), REPLY_TEXTS, STAGES)
def test_transient_reply_never_fails_a_message(code, text, stage):
    assert classify_reply(code, text, stage).type in ("server_failure", "deferral")


@given(st.integers(-1, 999), REPLY_TEXTS)
def test_reply_before_rcpt_is_a_server_failure(code, text):
    assert classify_reply(code, text, "session").type == "server_failure"


@given(st.integers(400, 599), STATUS_PREFIXES, STAGES)
def test_description_omits_the_reply_text(code, prefix, stage):
    assert "asha" not in classify_reply(code, prefix + b"asha@example.org", stage).description
