"""Valid inputs for every route: those that features share, and those of each route spec."""

from fnmatch import fnmatchcase

from fastapi.testclient import TestClient

from civic_transparency.models.members import MemberRole
from civic_transparency.services.codes.verification import create_code, issue_secret
from tests.support import factories
from tests.support.account_factories import create_token
from tests.support.report_factories import PDF_BYTES
from tests.support.route_specs import SPECS

FORM_VALUES = {
    "name": "Meera Iyer",
    "email": "zarina@example.org",
    "phone": "+911155500177",
    "has_consented": True,
    "title": "Ward budget",
    "description": "We read the ward budget together.",
    "body": "## Findings\n\nHalf was spent.",
    "subject": "Ward meeting",
    "message": "When is the next meeting?",
    "reason": "No longer needed.",
    "version": 1,
    "idempotency_key": "draft-1",
    "upload": ("budget.pdf", PDF_BYTES),
}
MEMBER_PERMISSIONS = [
    "attend_events",
    "organize_events",
    "manage_attendees",
    "participate_discussions",
]


class SampleBase:
    """The records that every route spec starts from. client is signed in as super_admin."""

    def __init__(self, app):
        self.database = database = app.state.database
        self.settings = app.state.settings
        self.chapter = chapter = factories.create_chapter(database)
        self.super_admin = factories.create_super_admin(database)
        role = MemberRole(
            chapter_id=chapter.id, name="Lead", description="", permissions=MEMBER_PERMISSIONS
        )
        factories.insert_record(database, role)
        self.member = factories.create_member(database, chapter, role_name=role.name)
        session_token = create_token(database, self.settings, self.super_admin)
        self.client = TestClient(app, headers={"Authorization": f"Bearer {session_token}"})
        self.values = FORM_VALUES | {
            "session_token": session_token,
            "slug": chapter.slug,
            "chapter_slug": chapter.slug,
            "chapter_id": chapter.id,
            "member_id": self.member.id,
            "code": factories.create_membership_secret(database, self.member),
        }

    def create_secret(self, purpose, *, email="visitor@example.org", subject_id=None, **details):
        with self.database.begin_write() as session:
            code = create_code(
                session, purpose=purpose, email=email, subject_id=subject_id, **details
            )
            return issue_secret(session, code)


class SampleInputs:
    def __init__(self, app):
        self.base = SampleBase(app)
        self._patterns_by_route = {}
        for spec in SPECS:
            values_by_pattern = spec.create_samples(self.base)
            for routes in spec.ROUTES_BY_ACCESS.values():
                self._patterns_by_route |= dict.fromkeys(routes, values_by_pattern)

    def get_values(self, route):
        values = dict(self.base.values)
        for pattern, overrides in self._patterns_by_route[str(route)].items():
            if fnmatchcase(str(route), pattern):
                values |= overrides
        return {name: value() if callable(value) else value for name, value in values.items()}
