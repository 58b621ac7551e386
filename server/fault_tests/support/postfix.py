"""A private Postfix instance on loopback. It delivers example.org to Maildirs and relays nothing.

Postfix starts only as root.
"""

import pwd
import shutil
import subprocess
from contextlib import contextmanager
from pathlib import Path
from tempfile import TemporaryDirectory

from tests.support.certificates import write_self_signed_certificate
from tests.support.server_process import find_free_port

MAILBOX_NAMES = ("asha", "ravi")
MAIN_CF = """
compatibility_level = 3.6
myhostname = mail.example.org
queue_directory = {directory}/queue
data_directory = {directory}/data
maillog_file = {directory}/mail.log
maillog_file_prefixes = {directory}
inet_interfaces = 127.0.0.1
inet_protocols = ipv4
smtpd_peername_lookup = no
mydestination =
alias_maps =
default_transport = error
relay_transport = error
smtpd_relay_restrictions = reject_unauth_destination
smtpd_recipient_restrictions = check_recipient_access inline:{{ busy@example.org=DEFER }}
smtpd_tls_security_level = encrypt
smtpd_tls_chain_files = {directory}/certificate.pem
smtpd_tls_session_cache_database =
virtual_mailbox_domains = example.org
virtual_mailbox_base = {directory}/mailboxes
virtual_mailbox_maps = inline:{{ {mailboxes} }}
virtual_uid_maps = static:{user.pw_uid}
virtual_gid_maps = static:{user.pw_gid}
"""
# It has no smtp service, which is the only one that opens outgoing connections.
MASTER_CF = """
127.0.0.1:{port} inet n - n - - smtpd
cleanup unix n - n - 0 cleanup
qmgr unix n - n 300 1 qmgr
tlsmgr unix - - n 1000? 1 tlsmgr
rewrite unix - - n - - trivial-rewrite
bounce unix - - n - 0 bounce
defer unix - - n - 0 bounce
proxymap unix - - n - - proxymap
error unix - - n - - error
virtual unix - n n - - virtual
anvil unix - - n - 1 anvil
postlog unix-dgram n - n - 1 postlogd
"""


class Postfix:
    def __init__(self, directory):
        self.directory = directory
        self.port = find_free_port()
        self.certificate_path = directory / "certificate.pem"

    def write_configuration(self):
        user = pwd.getpwnam("nobody")
        for name in ("config", "queue", "mailboxes"):
            (self.directory / name).mkdir()
        shutil.chown(self.directory / "mailboxes", user.pw_uid)
        write_self_signed_certificate(self.certificate_path)
        mailboxes = ", ".join(f"{name}@example.org={name}/" for name in MAILBOX_NAMES)
        main_cf = MAIN_CF.format(directory=self.directory, mailboxes=mailboxes, user=user)
        (self.directory / "config/main.cf").write_text(main_cf)
        (self.directory / "config/master.cf").write_text(MASTER_CF.format(port=self.port))

    def run_command(self, command):
        subprocess.run(["/usr/sbin/postfix", "-c", self.directory / "config", command], check=True)

    def read_mailbox(self, name):
        return [path.read_bytes() for path in self.directory.glob(f"mailboxes/{name}/new/*")]

    def read_log(self):
        return (self.directory / "mail.log").read_text()


@contextmanager
def run_postfix():
    # Postfix's users cannot enter pytest's tmp_path.
    with TemporaryDirectory() as directory_name:
        postfix = Postfix(Path(directory_name))
        postfix.directory.chmod(0o755)
        postfix.write_configuration()
        postfix.run_command("start")
        try:
            yield postfix
        finally:
            postfix.run_command("stop")
