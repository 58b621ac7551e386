from tests.support.access_rules import PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.rti_factories import (
    FILED,
    create_authority,
    create_rti_publication,
    create_rti_request,
)

DESK = "/admin/chapters/{chapter_id}/rti"
REQUEST = DESK + "/requests/{request_id}"

ROUTES_BY_ACCESS = {
    PUBLIC: ["POST /rti/deadlines"],
    ChapterAdmin("view_reports", "manage_content"): [
        f"GET {DESK}/summary",
        f"GET {DESK}/export",
        f"GET {DESK}/authorities",
        f"GET {DESK}/requests",
        f"GET {REQUEST}",
    ],
    ChapterAdmin("manage_content"): [
        f"POST {DESK}/authorities",
        f"PUT {DESK}/authorities/{{authority_id}}",
        f"POST {DESK}/import",
        f"POST {DESK}/import/rejected-rows",
        f"POST {DESK}/requests",
        f"PUT {REQUEST}",
        f"DELETE {REQUEST}",
        f"DELETE {REQUEST}/applicant",
        f"POST {REQUEST}/copies",
        f"POST {REQUEST}/reports",
        f"POST {REQUEST}/entries",
        f"PUT {REQUEST}/entries/{{entry_id}}",
        f"DELETE {REQUEST}/entries/{{entry_id}}",
        f"PUT {REQUEST}/overrides/{{deadline_kind}}",
        f"DELETE {REQUEST}/overrides/{{deadline_kind}}",
        f"POST {REQUEST}/publication",
        f"POST {REQUEST}/publication/check",
        f"POST {REQUEST}/publication/withdraw",
    ],
    SuperAdmin("manage_chapters"): [
        "POST /admin/rti/authorities/{authority_id}/merge",
        f"POST {REQUEST}/publication/erase",
    ],
}


def create_samples(base):
    authority = create_authority(base.database, name="Sample Authority")
    request, published_request, withdrawn_request = (
        create_rti_request(
            base.database,
            base.chapter,
            authority=authority,
            entries=[FILED, ("note", "2026-03-03")],
        )
        for _ in range(3)
    )
    create_rti_publication(base.database, published_request)
    create_rti_publication(
        base.database, withdrawn_request, withdrawn_at=withdrawn_request.created_at
    )
    return {
        "*": {
            "entries": [{"kind": "filed", "date": "2026-03-02"}],
            "request_id": request.id,
            "authority_id": authority.id,
            "authority_ids": [authority.id],
            "target_id": create_authority(base.database, name="Kept Authority").id,
            "level": "state",
            "place": "Nashik",
            "entry_id": request.entries[1].id,
            "entry_ids": [request.entries[0].id],
            "kind": "note",
            "date": "2026-03-04",
            "deadline_kind": "reply",
            "due_date": "2026-04-10",
            "upload": ("requests.csv", b"Subject,Authority\nDrains,Sample Authority\n"),
        },
        "POST */withdraw": {"request_id": published_request.id},
        "POST */erase": {"request_id": withdrawn_request.id},
    }
