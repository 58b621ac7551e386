from tests.support.access_rules import ANY_ACCOUNT, PUBLIC, ChapterAdmin, SuperAdmin

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /transparency", "GET /transparency.csv"],
    ANY_ACCOUNT: ["GET /admin/work-summary", "PUT /admin/work-summary"],
    ChapterAdmin(): [
        "GET /admin/chapters/{chapter_id}/overview",
        "GET /admin/chapters/{chapter_id}/quarterly-summary",
    ],
    SuperAdmin("view_analytics"): [
        "GET /admin/overview",
        "GET /admin/chapter-health",
        "GET /admin/chapter-health/export",
        "GET /admin/launch-checklist",
        "POST /admin/launch-checklist/test-mail",
        "GET /admin/audit-entries",
        "GET /admin/audit-entries/filter-options",
    ],
}


def create_samples(base):
    return {"PUT /admin/work-summary": {"frequency": "daily"}}
