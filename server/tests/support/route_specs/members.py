from civic_transparency.core.clock import get_current_time
from civic_transparency.models.members import MemberRole
from civic_transparency.models.roster import RosterImport
from tests.support.access_rules import MAILED_CODE, PUBLIC, ChapterAdmin
from tests.support.factories import create_member, insert_record

ROUTES_BY_ACCESS = {
    PUBLIC: ["POST /chapters/{slug}/join-requests", "POST /membership/links"],
    MAILED_CODE: [
        "POST /join-requests/preview",
        "POST /join-requests/confirm",
        "POST /join-requests/status",
        "POST /join-requests/withdraw",
        "POST /membership/view",
        "POST /membership/details",
        "POST /membership/mail",
        "POST /membership/data",
        "POST /membership/leave",
    ],
    ChapterAdmin("manage_users"): [
        "GET /admin/chapters/{chapter_id}/members",
        "POST /admin/chapters/{chapter_id}/members",
        "GET /admin/chapters/{chapter_id}/members/export",
        "POST /admin/chapters/{chapter_id}/members/approve",
        "POST /admin/chapters/{chapter_id}/members/decline",
        "PUT /admin/chapters/{chapter_id}/members/{member_id}",
        "PUT /admin/chapters/{chapter_id}/members/{member_id}/status",
        "DELETE /admin/chapters/{chapter_id}/members/{member_id}",
        "GET /admin/chapters/{chapter_id}/members/{member_id}/data",
        "POST /admin/chapters/{chapter_id}/members/{member_id}/membership-link",
        "GET /admin/chapters/{chapter_id}/members/tags",
        "POST /admin/chapters/{chapter_id}/members/add-tag",
        "POST /admin/chapters/{chapter_id}/members/remove-tag",
        "POST /admin/chapters/{chapter_id}/members/set-role",
        "POST /admin/chapters/{chapter_id}/members/set-status",
        "POST /admin/chapters/{chapter_id}/members/remove",
        "GET /admin/chapters/{chapter_id}/roster-imports",
        "POST /admin/chapters/{chapter_id}/roster-imports/{import_id}/undo",
        "GET /admin/chapters/{chapter_id}/welcome",
        "PUT /admin/chapters/{chapter_id}/welcome",
        "POST /admin/chapters/{chapter_id}/members/import",
        "POST /admin/chapters/{chapter_id}/members/import/rejected-rows",
        "GET /admin/chapters/{chapter_id}/member-roles",
        "POST /admin/chapters/{chapter_id}/member-roles",
        "PUT /admin/chapters/{chapter_id}/member-roles/{role_id}",
        "DELETE /admin/chapters/{chapter_id}/member-roles/{role_id}",
    ],
}


def create_samples(base):
    database, chapter = base.database, base.chapter
    role = insert_record(
        database, MemberRole(chapter_id=chapter.id, name="Unused", description="", permissions=[])
    )
    applicant = create_member(
        database, chapter, status="pending", joined_at=None, requested_at=get_current_time()
    )
    join_request = {"name": "Meera Iyer", "phone": None, "notice_version": "test"}
    join_code = base.create_secret("join_request", chapter_id=chapter.id, payload=join_request)
    status_code = base.create_secret("join_status", subject_id=applicant.id)
    phone_member = create_member(database, chapter, email=None, phone="+919000000077")
    roster_import = insert_record(
        database,
        RosterImport(
            chapter_id=chapter.id,
            first_member_id=phone_member.id,
            last_member_id=phone_member.id,
            created_count=1,
        ),
    )
    return {
        "*": {"member_ids": [applicant.id], "member_role_id": role.id, "has_opted_out": True},
        "POST /join-requests/*": {"code": join_code},
        "POST /join-requests/status": {"code": status_code},
        "POST /join-requests/withdraw": {"code": status_code},
        "POST /chapters/*/join-requests": {"email": "applicant@example.org"},
        "POST */membership-link": {"member_id": phone_member.id},
        "POST /membership/links": {"email": base.member.email},
        "POST */members/*-tag": {"member_ids": [base.member.id], "tag": "Ward 4"},
        "POST */members/set-*": {"member_ids": [base.member.id], "status": "inactive"},
        "POST */members/remove": {"member_ids": [base.member.id]},
        "POST */undo": {"import_id": roster_import.id},
        "PUT */status": {"status": "inactive"},
        "POST */import*": {"upload": ("roster.csv", b"Name,Email\nZarina,z@example.org")},
        "* */member-roles*": {"role_id": role.id, "permissions": ["view_content"]},
    }
