"""Requests to the admin management API, and checks of their effect."""

ADMINS_URL = "/api/admin/admins"


def invite_admin(client, chapter, **overrides):
    body = {"name": "Ravi Iyer", "email": "ravi@example.org", "chapter_id": chapter.id}
    return client.post(ADMINS_URL, json=body | overrides)


def update_admin(client, account, **changes):
    fields = ("name", "email", "role", "chapter_id", "admin_role_id", "version")
    body = {field: getattr(account, field) for field in fields}
    return client.put(f"{ADMINS_URL}/{account.id}", json=body | changes)


def send_admin_command(client, account, command):
    return client.post(f"{ADMINS_URL}/{account.id}/{command}")


def delete_admin(client, account):
    return client.delete(f"{ADMINS_URL}/{account.id}")


def register_account(client, code):
    body = {"code": code, "name": "Ravi Iyer", "password": "correct horse battery"}
    return client.post("/api/auth/register", json=body)
