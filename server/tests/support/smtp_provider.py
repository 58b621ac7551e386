"""Control of smtp_provider.mjs, whose server and parsers share no code with the sender."""

import json
import subprocess
from contextlib import contextmanager
from pathlib import Path

from tests.support.certificates import write_self_signed_certificate

USERNAME = "civic"
PASSWORD = "provider password"


class SmtpProvider:
    def __init__(self, process, certificate_path):
        self.process = process
        self.certificate_path = certificate_path

    def update_state(self, **changes):
        print(json.dumps(changes), file=self.process.stdin, flush=True)
        return json.loads(self.process.stdout.readline())

    def get_state(self):
        return self.update_state()

    def reset_state(self):
        return self.update_state(
            replies={}, received=[], connection_count=0, quit_count=0, data_delay_ms=0
        )

    def list_received(self, field="recipient"):
        return [message[field] for message in self.get_state()["received"]]


@contextmanager
def run_smtp_provider(directory):
    certificate_path = directory / "provider.pem"
    write_self_signed_certificate(certificate_path)
    command = ["node", Path(__file__).with_suffix(".mjs"), certificate_path, USERNAME, PASSWORD]
    pipe = subprocess.PIPE
    with subprocess.Popen(command, stdin=pipe, stdout=pipe, encoding="utf-8") as process:
        yield SmtpProvider(process, certificate_path)
