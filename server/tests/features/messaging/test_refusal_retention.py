from civic_transparency.features.messaging.privacy import purge_refused_emails
from civic_transparency.models.mail import RefusedEmail
from tests.support.factories import create_member, insert_record, list_records


def test_purge_keeps_only_the_refusals_of_stored_emails(database, settings, chapter):
    member = create_member(database, chapter)
    for email in (member.email, "stranger@example.org"):
        insert_record(database, RefusedEmail(email=email))

    purge_refused_emails(database, settings)

    assert [refusal.email for refusal in list_records(database, RefusedEmail)] == [member.email]
