"""Checks of erasure, export and the privacy page against the classification of columns."""

import re
from pathlib import Path

import pytest
from sqlalchemy import JSON, String

from civic_transparency.core.tables import Base
from civic_transparency.features.chapters.privacy import StoredApplication
from civic_transparency.features.community.privacy import StoredPost
from civic_transparency.features.contact.privacy import StoredContactMessage
from civic_transparency.features.events.privacy import StoredRsvp
from civic_transparency.features.members.schemas import Membership
from civic_transparency.features.messaging.privacy import StoredSubscription
from civic_transparency.features.rti.privacy import StoredRtiApplication
from civic_transparency.models.messaging import Subscription
from tests.support.factories import insert_record
from tests.support.member_factories import EMAIL, SCANNED_VALUES, list_tables_containing

STORED_DATA_LIST_PATH = Path(__file__).parents[4] / "src/components/privacy/StoredDataList.tsx"
COLUMNS = [column for table in Base.metadata.sorted_tables for column in table.columns]
# An admin's data, which a member's erasure and export do not reach.
ADMIN_CATEGORIES = {"account", "broadcast", "report", "rti_request"}
# Erased with a member but not exported: the first is public, and the others expire within weeks.
UNEXPORTED_CATEGORIES = {"chapter_contact", "form_submission", "mail"}
EXPORT_SCHEMAS_BY_TABLE = {
    "chapter_applications": StoredApplication,
    "community_posts": StoredPost,
    "contact_messages": StoredContactMessage,
    "mail_preferences": Membership,
    "member_tags": Membership,
    "members": Membership,
    "rsvps": StoredRsvp,
    "rti_requests": StoredRtiApplication,
    "subscriptions": StoredSubscription,
}


def list_readable_columns(*, excluded_categories):
    """Return the personal columns that are not a search text, a hash or a secret."""
    return [
        column
        for column in COLUMNS
        if column.info.get("is_exported")
        and column.info["data_category"] not in excluded_categories
    ]


def test_every_text_or_json_column_is_classified():
    unclassified_columns = [
        str(column)
        for column in COLUMNS
        if isinstance(column.type, String | JSON) and "data_category" not in column.info
    ]

    assert unclassified_columns == [], "Pass info=NOT_PERSONAL or info=mark_personal(category)."


def test_privacy_page_lists_exactly_the_categories_in_use():
    expected_categories = {column.info.get("data_category") for column in COLUMNS} - {None}

    listed_categories = re.findall(r"category: '(\w+)'", STORED_DATA_LIST_PATH.read_text())

    assert set(listed_categories) == expected_categories


@pytest.mark.parametrize(
    "column",
    list_readable_columns(excluded_categories=ADMIN_CATEGORIES | UNEXPORTED_CATEGORIES),
    ids=str,
)
def test_export_has_a_field_for_the_personal_column(column):
    assert column.name in EXPORT_SCHEMAS_BY_TABLE[column.table.name].model_fields


@pytest.mark.usefixtures("member")
def test_member_fixture_of_the_erasure_tests_fills_every_personal_table(database):
    columns = list_readable_columns(excluded_categories=ADMIN_CATEGORIES)
    insert_record(database, Subscription(email=EMAIL))

    table_names = list_tables_containing(database, *SCANNED_VALUES)

    assert {column.table.name for column in columns} - table_names == set()
