"""Tables, one module a feature. Importing this package registers all of them on the metadata."""

from civic_transparency.models import (  # noqa: F401
    accounts,
    analytics,
    audit,
    chapters,
    codes,
    community,
    compaction,
    contact,
    documents,
    events,
    files,
    mail,
    members,
    messaging,
    notifications,
    reports,
    roster,
    rti,
    search_entries,
    site,
)
