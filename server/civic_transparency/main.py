"""The application factory."""

from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from fastapi import FastAPI
from fastapi.routing import APIRoute
from starlette.types import Lifespan
from uvicorn.middleware.proxy_headers import ProxyHeadersMiddleware

from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ErrorEnvelope
from civic_transparency.core.error_handlers import register_error_handlers
from civic_transparency.core.middleware import (
    BodyLimitMiddleware,
    RequestLogMiddleware,
    SecurityHeadersMiddleware,
)
from civic_transparency.core.response_cache import ResponseCache
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.admins.routes import router as admins_router
from civic_transparency.features.accounts.auth.routes import router as auth_router
from civic_transparency.features.accounts.roles.routes import router as roles_router
from civic_transparency.features.analytics.activity_log.routes import router as audit_router
from civic_transparency.features.analytics.chapter_routes import router as chapter_overview_router
from civic_transparency.features.analytics.routes import router as stats_router
from civic_transparency.features.analytics.transparency_routes import router as transparency_router
from civic_transparency.features.chapters.admin_routes import router as chapter_admin_router
from civic_transparency.features.chapters.applications.routes import router as applications_router
from civic_transparency.features.chapters.routes import router as chapters_router
from civic_transparency.features.community.routes import router as community_router
from civic_transparency.features.contact.routes import router as contact_router
from civic_transparency.features.events.admin_routes import router as event_admin_router
from civic_transparency.features.events.attendee_routes import router as attendees_router
from civic_transparency.features.events.routes import router as events_router
from civic_transparency.features.members.public_routes import router as membership_router
from civic_transparency.features.members.roster_import.routes import router as roster_import_router
from civic_transparency.features.members.roster_routes import router as roster_router
from civic_transparency.features.messaging.broadcasts.routes import router as broadcasts_router
from civic_transparency.features.messaging.newsletter.routes import router as newsletter_router
from civic_transparency.features.messaging.notifications.routes import (
    router as notifications_router,
)
from civic_transparency.features.messaging.queue.routes import router as mail_queue_router
from civic_transparency.features.messaging.unsubscribe.routes import router as unsubscribe_router
from civic_transparency.features.reports.admin_routes import router as report_admin_router
from civic_transparency.features.reports.file_routes import router as report_files_router
from civic_transparency.features.reports.routes import router as reports_router
from civic_transparency.features.site.pages.built_app import get_manifest_path, load_built_app
from civic_transparency.features.site.pages.routes import router as pages_router
from civic_transparency.features.site.routes import router as site_router
from civic_transparency.scheduler import run_scheduler

# Routes are matched in order, so the most requested come first.
API_ROUTERS = (
    site_router,
    chapters_router,
    events_router,
    reports_router,
    roster_router,
    auth_router,
    notifications_router,
    membership_router,
    event_admin_router,
    attendees_router,
    report_admin_router,
    report_files_router,
    roster_import_router,
    community_router,
    transparency_router,
    stats_router,
    chapter_overview_router,
    admins_router,
    roles_router,
    chapter_admin_router,
    applications_router,
    contact_router,
    newsletter_router,
    broadcasts_router,
    unsubscribe_router,
    mail_queue_router,
    audit_router,
)


def create_app(settings: Settings) -> FastAPI:
    database = Database(settings.sqlalchemy_url)

    @asynccontextmanager
    async def lifespan(_app: FastAPI) -> AsyncIterator[None]:
        with run_scheduler(database, settings):
            yield
        database.engine.dispose()

    app = create_api(lifespan=lifespan)
    app.include_router(pages_router)
    app.state.settings = settings
    app.state.database = database
    app.state.response_cache = ResponseCache(database)
    has_build = get_manifest_path(settings.app_directory).exists()
    app.state.built_app = load_built_app(settings.app_directory) if has_build else None

    register_error_handlers(app)
    # The middleware added last runs first.
    app.add_middleware(BodyLimitMiddleware)
    app.add_middleware(RequestLogMiddleware)
    app.add_middleware(SecurityHeadersMiddleware, is_https=settings.site_url.scheme == "https")
    if settings.trusted_proxies:
        trusted_hosts = [str(network) for network in settings.trusted_proxies]
        app.add_middleware(ProxyHeadersMiddleware, trusted_hosts=trusted_hosts)
    return app


def create_api(*, lifespan: Lifespan[FastAPI] | None = None) -> FastAPI:
    """Return the API's routes without state or middleware; that is enough for its OpenAPI file."""
    app = FastAPI(
        title="Civic Transparency",
        lifespan=lifespan,
        openapi_url=None,
        generate_unique_id_function=get_operation_id,
        responses={"4XX": {"model": ErrorEnvelope}},
        telemetry={"tracing": False, "metrics": False, "logs": False, "auto_configure": False},
    )
    for router in API_ROUTERS:
        app.include_router(router, prefix="/api")
    return app


def get_operation_id(route: APIRoute) -> str:
    return route.name
