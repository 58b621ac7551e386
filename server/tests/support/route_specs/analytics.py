from tests.support.access_rules import PUBLIC, ChapterAdmin, SuperAdmin

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /transparency", "GET /transparency.csv"],
    ChapterAdmin(): ["GET /admin/chapters/{chapter_id}/overview"],
    SuperAdmin("view_analytics"): [
        "GET /admin/overview",
        "GET /admin/audit-entries",
        "GET /admin/audit-entries/filter-options",
    ],
}


def create_samples(base):
    return {}
