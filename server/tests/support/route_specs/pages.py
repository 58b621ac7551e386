from tests.support.access_rules import PUBLIC, SuperAdmin

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /pages/{page_slug}"],
    SuperAdmin("manage_chapters"): [
        "GET /admin/pages",
        "GET /admin/pages/{page_slug}/versions",
        "PUT /admin/pages/{page_slug}",
        "GET /admin/chapters/national-office",
    ],
}


def create_samples(base):
    return {"*": {"page_slug": "about"}, "PUT /admin/pages/*": {"version": 0}}
