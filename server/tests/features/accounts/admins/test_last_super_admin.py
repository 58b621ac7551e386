import threading
from concurrent.futures import ThreadPoolExecutor

import pytest

from civic_transparency.models.accounts import Account
from tests.support.admin_requests import delete_admin, send_admin_command, update_admin
from tests.support.factories import create_super_admin, list_records


@pytest.fixture(params=["delete", "demote", "deactivate"])
def remove_super_admin(request, chapter):
    """A function of (client, account) for each way to take away a super admin."""
    return {
        "delete": delete_admin,
        "demote": lambda client, account: update_admin(
            client, account, role="chapter_admin", chapter_id=chapter.id
        ),
        "deactivate": lambda client, account: send_admin_command(client, account, "deactivate"),
    }[request.param]


@pytest.mark.parametrize("other_status", ["pending", "inactive"])
def test_last_active_super_admin_cannot_be_removed(
    database, super_admin, super_admin_client, remove_super_admin, other_status
):
    create_super_admin(database, status=other_status)

    assert remove_super_admin(super_admin_client, super_admin).status_code == 409


def test_simultaneous_removals_leave_one_active_super_admin(
    database, create_client, remove_super_admin
):
    accounts = [create_super_admin(database) for _ in range(2)]
    clients = [create_client(account) for account in accounts]
    barrier = threading.Barrier(len(accounts))

    def send_removal(client, account):
        barrier.wait()
        return remove_super_admin(client, account).status_code

    with ThreadPoolExecutor(len(accounts)) as executor:
        status_codes = sorted(executor.map(send_removal, clients, accounts))

    assert status_codes == [200, 409]
    assert len(list_records(database, Account, role="super_admin", status="active")) == 1
