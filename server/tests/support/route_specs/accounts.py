import time

from civic_transparency.models.accounts import AccountSession, AdminRole
from civic_transparency.services.access.two_step import (
    build_totp,
    generate_totp_secret,
    hash_recovery_code,
)
from tests.support.access_rules import ANY_ACCOUNT, MAILED_CODE, PUBLIC, SuperAdmin
from tests.support.account_factories import NEW_PASSWORD, RECOVERY_CODE, create_token
from tests.support.factories import PASSWORD, create_chapter_admin, insert_record, list_records

ROUTES_BY_ACCESS = {
    PUBLIC: ["POST /auth/login", "POST /auth/forgot-password"],
    MAILED_CODE: [
        "POST /auth/invitation",
        "POST /auth/register",
        "POST /auth/reset-password/preview",
        "POST /auth/reset-password",
        "POST /auth/confirm-email/preview",
        "POST /auth/confirm-email",
    ],
    ANY_ACCOUNT: [
        "PUT /auth/profile",
        "GET /auth/security",
        "POST /auth/change-password",
        "POST /auth/change-email",
        "POST /auth/logout-others",
        "DELETE /auth/sessions/{session_id}",
        "POST /auth/two-step/setup",
        "POST /auth/two-step/enable",
        "POST /auth/two-step/disable",
        "POST /auth/two-step/recovery-codes",
        "POST /auth/logout",
        "GET /auth/me",
    ],
    SuperAdmin("manage_admins"): [
        "GET /admin/admins",
        "POST /admin/admins",
        "POST /admin/bulk-invitations/preview",
        "POST /admin/bulk-invitations",
        "GET /admin/sign-in-policy",
        "PUT /admin/sign-in-policy",
        "PUT /admin/admins/{account_id}",
        "DELETE /admin/admins/{account_id}",
        "POST /admin/admins/{account_id}/deactivate",
        "POST /admin/admins/{account_id}/reactivate",
        "POST /admin/admins/{account_id}/resend-invitation",
        "POST /admin/admins/{account_id}/invitation-link",
        "POST /admin/admins/{account_id}/reset-two-step",
    ],
    SuperAdmin("manage_roles"): [
        "GET /admin/roles",
        "POST /admin/roles",
        "PUT /admin/roles/{role_id}",
        "DELETE /admin/roles/{role_id}",
    ],
}


def create_samples(base):
    return create_own_account_samples(base) | create_admin_samples(base)


def create_own_account_samples(base):
    admin = base.super_admin
    secret = generate_totp_secret()
    two_step_admin = create_two_step_admin(base)
    two_step_session = {"session_token": create_token(base.database, base.settings, two_step_admin)}
    [two_step_row] = list_records(base.database, AccountSession, account_id=two_step_admin.id)
    email_change_code = base.create_secret(
        "email_change", subject_id=admin.id, payload={"previous_email": admin.email}
    )
    return {
        "* /auth/*": {
            "password": NEW_PASSWORD,
            "current_password": PASSWORD,
            "two_step_code": RECOVERY_CODE,
        },
        "POST /auth/login": {"email": admin.email, "password": PASSWORD},
        "POST /auth/forgot-password": {"email": two_step_admin.email},
        "POST /auth/reset-password*": {
            "code": base.create_secret("password_reset", email=admin.email, subject_id=admin.id)
        },
        "POST /auth/confirm-email*": {"code": email_change_code},
        "POST /auth/two-step/enable": {
            "secret": secret,
            "two_step_code": lambda: build_totp(secret).generate(time.time()).decode(),
        },
        "DELETE /auth/sessions/*": two_step_session | {"session_id": two_step_row.id},
        "POST /auth/two-step/disable": two_step_session,
        "POST /auth/two-step/recovery-codes": two_step_session,
    }


def create_admin_samples(base):
    invited_admin = create_chapter_admin(base.database, base.chapter, status="pending")
    inactive_admin = create_chapter_admin(base.database, base.chapter, status="inactive")
    role = insert_record(base.database, AdminRole(name="Unused", description="", permissions=[]))
    code = base.create_secret("invitation", email=invited_admin.email, subject_id=invited_admin.id)
    return {
        "POST /auth/invitation": {"code": code},
        "POST /auth/register": {"code": code},
        "* /admin/admins*": {"account_id": create_two_step_admin(base).id, "role": "chapter_admin"},
        "* /admin/admins/*invitation*": {"account_id": invited_admin.id},
        "* /admin/admins/*/reactivate": {"account_id": inactive_admin.id},
        "* /admin/bulk-invitations*": {"text": "Asha Rao, asha@example.org, Pune"},
        "PUT /admin/sign-in-policy": {"is_two_step_required": False},
        "* /admin/roles*": {"role_id": role.id, "permissions": ["view_reports"]},
    }


def create_two_step_admin(base):
    return create_chapter_admin(
        base.database,
        base.chapter,
        totp_secret=generate_totp_secret(),
        recovery_code_hashes=[hash_recovery_code(RECOVERY_CODE)],
    )
