from tests.support.access_rules import PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.community_factories import create_contact_message

ROUTES_BY_ACCESS = {
    PUBLIC: ["POST /contact-messages"],
    ChapterAdmin("manage_users"): [
        "GET /admin/chapters/{chapter_id}/contact-messages",
        "PUT /admin/chapters/{chapter_id}/contact-messages/{message_id}",
        "DELETE /admin/chapters/{chapter_id}/contact-messages/{message_id}",
    ],
    SuperAdmin("manage_chapters"): [
        "GET /admin/contact-messages",
        "PUT /admin/contact-messages/{message_id}",
        "DELETE /admin/contact-messages/{message_id}",
    ],
}


def create_samples(base):
    message = create_contact_message(base.database, base.chapter)
    return {
        "*": {"message_id": message.id, "is_handled": True},
        "* /admin/contact-messages/*": {"message_id": create_contact_message(base.database).id},
    }
