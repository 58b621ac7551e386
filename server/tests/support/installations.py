"""The settings and the built app of an installation that commands and servers run against."""

import json

from civic_transparency.core.settings import Settings

SECRET_KEY = "test-secret-0123456789abcdefghijklmnop"


def write_minimal_app(app_directory):
    pages_directory = app_directory / "pages"
    pages_directory.mkdir(parents=True)
    manifest = []
    for path, title in {"/": "Home", "/{path:path}": "Missing"}.items():
        (pages_directory / f"{title}.html").write_text(f"<!--head-tags--><main>{title}</main>")
        manifest.append({"path": path, "file": f"{title}.html", "title": title, "description": ""})
    (pages_directory / "manifest.json").write_text(json.dumps(manifest))


def build_environment(directory, *, smtp_port, database_url=None):
    """Return the variables of an installation that keeps its data and app under directory."""
    return {
        "DATA_DIRECTORY": str(directory / "data"),
        "DATABASE_URL": database_url or "",
        "APP_DIRECTORY": str(directory / "dist"),
        "SECRET_KEY": SECRET_KEY,
        "SITE_URL": "https://civic.example.org",
        "SMTP_HOST": "127.0.0.1",
        "SMTP_PORT": str(smtp_port),
        "SMTP_SECURITY": "none",
        "MAIL_FROM": "no-reply@example.org",
        "CONTACT_EMAIL": "contact@example.org",
        "PASSWORD_HASH_ROUNDS": "4",
    }


def parse_settings(environment):
    values = {name.lower(): value or None for name, value in environment.items()}
    return Settings(_env_file=None, **values)
