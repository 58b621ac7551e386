"""A loopback SMTP server that keeps the bytes of each message."""

import email
import email.policy
import re
import socketserver
import threading
from dataclasses import dataclass


@dataclass
class ReceivedMail:
    recipient: str
    raw_bytes: bytes

    @property
    def message(self):
        return email.message_from_bytes(self.raw_bytes, policy=email.policy.default)

    @property
    def subject(self):
        return str(self.message["Subject"])

    @property
    def text(self):
        return self.message.get_body(("plain",)).get_content()

    @property
    def html(self):
        return self.message.get_body(("html",)).get_content()

    @property
    def code(self):
        return re.search(r"#code=([\w-]+)", self.text)[1]


class SmtpHandler(socketserver.StreamRequestHandler):
    def handle(self):
        if not self.server.is_available:
            self.send_reply("421 unavailable")
            return
        self.send_reply("220 ready")
        for line in self.rfile:
            command = line.decode().upper()
            if command.startswith("RCPT"):
                recipient = re.search("<(.*)>", line.decode())[1]
                is_refused = recipient in self.server.refused_recipients
                self.send_reply("550 unknown user" if is_refused else "250 ok")
            elif command.startswith("DATA"):
                self.send_reply("354 go ahead")
                self.server.received.append(ReceivedMail(recipient, self.read_data()))
                self.send_reply("250 ok")
            else:
                self.send_reply("250 ok")

    def read_data(self):
        lines = []
        while (line := self.rfile.readline()) not in (b".\r\n", b""):
            lines.append(line.removeprefix(b"."))
        return b"".join(lines)

    def send_reply(self, reply):
        self.wfile.write(f"{reply}\r\n".encode())


class SmtpServer(socketserver.ThreadingTCPServer):
    daemon_threads = True

    def __init__(self):
        super().__init__(("127.0.0.1", 0), SmtpHandler)
        self.port = self.server_address[1]
        self.received = []
        self.refused_recipients = set()
        self.is_available = True
        threading.Thread(target=self.serve_forever, args=(0.01,), daemon=True).start()

    def stop_server(self):
        self.shutdown()
        self.server_close()
