"""Configuration, read from environment variables and from .env in the working directory."""

from pathlib import Path
from typing import Literal

from pydantic import Field, HttpUrl, IPvAnyNetwork, PositiveInt, SecretStr, field_validator
from pydantic_settings import BaseSettings, SettingsConfigDict
from sqlalchemy import URL, make_url
from sqlalchemy.exc import ArgumentError

from civic_transparency.core.fields import Email, OptionalEmail, OptionalPhone

MIN_SECRET_KEY_LENGTH = 32
MIN_SECRET_KEY_DISTINCT_CHARACTERS = 10


def is_postgresql_url(url: str) -> bool:
    try:
        return make_url(url).get_backend_name() in ("postgresql", "postgres")
    except (ArgumentError, ValueError):
        return False


class StorageSettings(BaseSettings):
    """The subset that commands need when they only open the database and the stored files."""

    model_config = SettingsConfigDict(
        env_file=".env", env_ignore_empty=True, extra="ignore", hide_input_in_errors=True
    )

    data_directory: Path = Path("data")
    database_url: SecretStr | None = None
    password_hash_rounds: int = Field(default=12, ge=4, le=16)

    @property
    def files_directory(self) -> Path:
        return self.data_directory / "files"

    @property
    def backups_directory(self) -> Path:
        return self.data_directory / "backups"

    @property
    def sqlite_path(self) -> Path:
        return self.data_directory / "civic-transparency.sqlite3"

    @property
    def sqlalchemy_url(self) -> URL:
        if self.database_url is None:
            return URL.create("sqlite", database=str(self.sqlite_path))
        return make_url(self.database_url.get_secret_value()).set(drivername="postgresql+psycopg")

    @field_validator("database_url")
    @classmethod
    def require_postgresql_url(cls, value: SecretStr | None) -> SecretStr | None:
        if value and not is_postgresql_url(value.get_secret_value()):
            raise ValueError("must be a postgresql:// URL; leave it unset to use SQLite")
        return value


class Settings(StorageSettings):
    secret_key: SecretStr
    site_url: HttpUrl
    app_directory: Path = Path("dist")
    trusted_proxies: list[IPvAnyNetwork] = []

    smtp_host: str
    smtp_port: int = Field(default=587, ge=1, le=65535)
    smtp_security: Literal["starttls", "tls", "none"] = "starttls"
    smtp_username: str | None = None
    smtp_password: SecretStr = SecretStr("")
    smtp_timeout_seconds: PositiveInt = Field(default=20, le=30)
    mail_from: Email
    bulk_mails_per_minute: PositiveInt = 120
    mails_per_day: PositiveInt = 2000

    contact_email: Email
    contact_phone: OptionalPhone = None
    contact_city: str = "New Delhi"
    privacy_email: OptionalEmail = None
    facebook_url: HttpUrl | None = None
    x_url: HttpUrl | None = None
    instagram_url: HttpUrl | None = None
    linkedin_url: HttpUrl | None = None
    youtube_url: HttpUrl | None = None

    rate_limit_window_seconds: PositiveInt = 600
    sign_in_attempts_per_account_and_ip: PositiveInt = 10
    sign_in_attempts_per_ip: PositiveInt = 300
    form_submissions_per_ip: PositiveInt = 600
    form_mails_per_address: PositiveInt = 5
    form_mails_per_address_per_day: PositiveInt = 30
    form_mail_cooldown_seconds: PositiveInt = 300
    unverified_requests_per_ip_per_day: PositiveInt = 500
    unverified_requests_per_chapter_per_day: PositiveInt = 1500

    rsvp_retention_days: PositiveInt = 365
    contact_message_retention_days: PositiveInt = 365
    audit_retention_days: PositiveInt = 730

    def build_site_url(self, path: str) -> str:
        """Return the absolute URL of path, which starts with a slash."""
        return str(self.site_url).rstrip("/") + path

    @field_validator("secret_key")
    @classmethod
    def require_strong_secret_key(cls, value: SecretStr) -> SecretStr:
        key = value.get_secret_value()
        if len(key) < MIN_SECRET_KEY_LENGTH or len(set(key)) < MIN_SECRET_KEY_DISTINCT_CHARACTERS:
            raise ValueError(
                f"must be at least {MIN_SECRET_KEY_LENGTH} random characters; "
                "generate one with `openssl rand -hex 32`"
            )
        return value

    @field_validator("smtp_username", "smtp_password")
    @classmethod
    def require_ascii_credential(cls, value: str | SecretStr | None) -> str | SecretStr | None:
        text = value.get_secret_value() if isinstance(value, SecretStr) else value
        if text and not text.isascii():
            raise ValueError("must hold only ASCII characters, which is all that smtplib sends")
        return value
