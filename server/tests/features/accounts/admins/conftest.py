import pytest

from civic_transparency.models.accounts import Account
from tests.support.admin_requests import invite_admin
from tests.support.factories import list_records


@pytest.fixture
def invited_admin(database, chapter, super_admin_client):
    """A pending account whose invitation mail is queued."""
    invite_admin(super_admin_client, chapter).raise_for_status()
    [account] = list_records(database, Account, status="pending")
    return account
