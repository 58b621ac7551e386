"""Factories and request helpers for subscriptions, broadcasts, contact messages and posts."""

import re

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.messaging import Subscription
from tests.support.factories import SEQUENCE, insert_record

NEWSLETTERS_PATH = "/api/admin/newsletters"


def create_subscription(database, email="reader@example.org"):
    return insert_record(database, Subscription(email=email))


def create_post(database, member, **overrides):
    defaults = {
        "chapter_id": member.chapter_id,
        "member_id": member.id,
        "display_name": "Ward watcher",
        "body": "The budget is out.",
        "status": "approved",
        "approved_at": get_current_time(),
    }
    return insert_record(database, CommunityPost(**defaults | overrides))


def create_contact_message(database, chapter=None, **overrides):
    defaults = {
        "chapter_id": chapter and chapter.id,
        "name": "Ravi Menon",
        "email": "ravi@example.org",
        "subject": "A question",
        "message": "When do you meet?",
    }
    return insert_record(database, ContactMessage(**defaults | overrides))


def build_broadcast_request(audience_type, **overrides):
    defaults = {
        "audience_type": audience_type,
        "subject": "March update",
        "body": "We read **three** budgets.",
        "idempotency_key": f"key-{next(SEQUENCE)}",
    }
    return defaults | overrides


def send_newsletter(client, **overrides):
    return client.post(NEWSLETTERS_PATH, json=build_broadcast_request("subscribers", **overrides))


def get_broadcasts_path(chapter):
    return f"/api/admin/chapters/{chapter.id}/broadcasts"


def send_chapter_message(client, chapter, audience_type="members", **overrides):
    request = build_broadcast_request(audience_type, **overrides)
    return client.post(get_broadcasts_path(chapter), json=request)


def get_unsubscribe_token(mail):
    return re.search(r"/unsubscribe/([\w-]+)", mail.text)[1]


def list_items(client, path, **params):
    return client.get(path, params=params).raise_for_status().json()["data"]["items"]
