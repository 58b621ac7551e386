"""Valid inputs for every route, by name. A new route may need a value or an override here."""

import time
from fnmatch import fnmatchcase

from civic_transparency.services.access.two_step import build_totp, generate_totp_secret
from tests.support.event_factories import build_event_body
from tests.support.factories import PASSWORD
from tests.support.report_factories import CONTENT, PDF_BYTES
from tests.support.sample_records import (
    APPLICATION,
    RECOVERY_CODE,
    create_sample_records,
    create_sample_secrets,
)

FORM_VALUES = {
    **build_event_body(),
    **CONTENT,
    **APPLICATION,
    "email": "zarina@example.org",
    "phone": "+911155500177",
    "password": "a new long passphrase",
    "current_password": PASSWORD,
    "two_step_code": RECOVERY_CODE,
    "secret": generate_totp_secret(),
    "version": 1,
    "established": "2027",
    "reason": "No longer needed.",
    "subject": "Ward meeting",
    "message": "When is the next meeting?",
    "display_name": "Zarina",
    "sources": [{"label": "Budget", "url": "https://example.org/budget"}],
    "idempotency_key": "draft-1",
    "audience_type": "members",
    "purpose": "rsvp_confirmation",
    "role": "chapter_admin",
    "has_consented": True,
    "has_attended": True,
    "has_opted_out": True,
    "is_handled": True,
    "is_active": False,
    "should_announce": True,
    "upload": ("budget.pdf", PDF_BYTES),
}


class SampleInputs:
    def __init__(self, database, settings, client):
        self.records = create_sample_records(database, settings, client)
        self.secrets = create_sample_secrets(database, self.records)

    def get_values(self, route):
        values = FORM_VALUES | self.get_record_values()
        for pattern, overrides in self.get_overrides().items():
            if fnmatchcase(str(route), pattern):
                values |= overrides
        return values

    def get_record_values(self):
        records = self.records
        return {
            "session_token": records.session_token,
            "code": self.secrets["membership"],
            "token": records.mail_preference.unsubscribe_token,
            "slug": records.chapter.slug,
            "chapter_slug": records.chapter.slug,
            "chapter_id": records.chapter.id,
            "account_id": records.two_step_admin.id,
            "notification_id": records.notification.id,
            "member_id": records.member.id,
            "organizer_member_id": records.member.id,
            "member_ids": [records.applicant.id],
            "member_role_id": records.member_role.id,
            "event_id": records.event.id,
            "rsvp_id": records.rsvp.id,
            "report_id": records.report_id,
            "number": 1,
            "file_id": records.file_id,
            "file_ids": [records.unused_file_id],
            "post_id": records.post.id,
            "message_id": records.message.id,
            "application_id": records.application.id,
            "subscription_id": records.subscription.id,
        }

    def get_overrides(self):
        """Map a pattern of "METHOD /path" to the values that differ there. Later ones win."""
        records, secrets = self.records, self.secrets
        started_event = {"event_id": records.started_event.id, "rsvp_id": records.started_rsvp.id}
        totp_code = build_totp(FORM_VALUES["secret"]).generate(time.time()).decode()
        return {
            "POST /auth/login": {"email": records.super_admin.email, "password": PASSWORD},
            "POST /auth/forgot-password": {"email": records.two_step_admin.email},
            "POST /auth/invitation": {"code": secrets["invitation"]},
            "POST /auth/register": {"code": secrets["invitation"]},
            "POST /auth/reset-password": {"code": secrets["password_reset"]},
            "POST /auth/confirm-email": {"code": secrets["email_change"]},
            "POST /auth/two-step/enable": {"two_step_code": totp_code},
            "POST /auth/two-step/disable": {"session_token": records.two_step_token},
            "POST /auth/two-step/recovery-codes": {"session_token": records.two_step_token},
            "POST /join-requests/confirm": {"code": secrets["join_request"]},
            "POST /membership/links": {"email": records.member.email},
            "POST /chapter-applications/confirm": {"code": secrets["chapter_application"]},
            "POST /subscriptions/confirm": {"code": secrets["subscription"]},
            "POST /rsvps/*": {"code": secrets["rsvp_confirmation"]},
            "POST /rsvps/cancel": {"code": secrets["rsvp_cancellation"]},
            "POST /member-attendance/mark": started_event,
            "PUT */attendance": started_event,
            "DELETE */events/{event_id}": {"event_id": records.empty_event.id},
            "PUT */reports/{report_id}": {"report_id": records.draft_id},
            "DELETE */reports/{report_id}": {"report_id": records.draft_id},
            "POST */reports/{report_id}/versions": {"report_id": records.draft_id},
            "PUT */members/{member_id}/status": {"status": "inactive"},
            "POST */members/import*": {
                "upload": ("roster.csv", b"Name,Email\nZarina,z@example.org")
            },
            "* */member-roles*": {
                "role_id": records.member_role.id,
                "permissions": ["view_content"],
            },
            "* /admin/roles*": {"role_id": records.admin_role.id, "permissions": ["view_reports"]},
            "* /admin/admins/*invitation*": {"account_id": records.invited_admin.id},
            "* /admin/admins/*/reactivate": {"account_id": records.inactive_admin.id},
            "DELETE /admin/chapters/{chapter_id}": {"chapter_id": records.empty_chapter.id},
            "* /admin/contact-messages/*": {"message_id": records.national_message.id},
            "* /admin/newsletters*": {"audience_type": "subscribers"},
            "* /admin/outbox-messages/*": {"message_id": records.failed_mail.id},
        }
