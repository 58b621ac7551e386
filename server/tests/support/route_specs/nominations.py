from civic_transparency.models.accounts import AdminNomination, AdminRole
from tests.support.access_rules import ChapterAdmin, SuperAdmin
from tests.support.factories import insert_record, list_records

ROUTES_BY_ACCESS = {
    ChapterAdmin(): [
        "GET /admin/chapters/{chapter_id}/team",
        "POST /admin/chapters/{chapter_id}/nominations",
        "DELETE /admin/chapters/{chapter_id}/nominations/{nomination_id}",
    ],
    SuperAdmin("manage_admins"): [
        "GET /admin/nominations",
        "POST /admin/nominations/{nomination_id}/approve",
        "POST /admin/nominations/{nomination_id}/decline",
    ],
}


def create_samples(base):
    [role] = list_records(base.database, AdminRole, is_default=True)
    nomination = AdminNomination(
        chapter_id=base.chapter.id,
        name="Leela Nair",
        email="nominee@example.org",
        admin_role_id=role.id,
        nominator_name="Ravi Kumar",
    )
    nomination_id = insert_record(base.database, nomination).id
    return {"* /admin/*nominations*": {"nomination_id": nomination_id, "admin_role_id": role.id}}
