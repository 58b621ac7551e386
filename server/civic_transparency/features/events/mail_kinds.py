"""The source of each of these messages is an event."""

from civic_transparency.services.mail.kinds import MailKind, MailPriority

# Each of these states the RSVP's status and the event's details, so only the latest is true.
RSVP_STATUS_KIND_NAMES = ("rsvp_reply", "rsvp_notice", "rsvp_reminder")

RSVP_CONFIRMATION = MailKind("rsvp_confirmation", MailPriority.URGENT)
RSVP_REPLY = MailKind("rsvp_reply", MailPriority.URGENT, RSVP_STATUS_KIND_NAMES)
RSVP_NOTICE = MailKind("rsvp_notice", MailPriority.NOTICE, RSVP_STATUS_KIND_NAMES)
# A reminder has no calendar attachment, so it cannot stand in for a reply or a notice.
RSVP_REMINDER = MailKind("rsvp_reminder", MailPriority.NOTICE, ("rsvp_reminder",))
ORGANIZER_SUMMARY = MailKind("organizer_summary", MailPriority.NOTICE, ("organizer_summary",))
EVENT_ANNOUNCEMENT = MailKind("event_announcement", MailPriority.ANNOUNCEMENT)
# These are untrue once their event is cancelled or has started.
UPCOMING_EVENT_KINDS = (EVENT_ANNOUNCEMENT, RSVP_CONFIRMATION, RSVP_REMINDER, ORGANIZER_SUMMARY)
