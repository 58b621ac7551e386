"""The application factory."""

from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from fastapi import FastAPI
from fastapi.routing import APIRoute
from starlette.types import Lifespan
from uvicorn.middleware.proxy_headers import ProxyHeadersMiddleware

from civic_transparency.core.body_limits import BodyLimitMiddleware
from civic_transparency.core.database import Database
from civic_transparency.core.envelope import ErrorEnvelope
from civic_transparency.core.error_handlers import register_error_handlers
from civic_transparency.core.middleware import (
    HeadRequestMiddleware,
    LanguageMiddleware,
    RequestLogMiddleware,
    SecurityHeadersMiddleware,
)
from civic_transparency.core.response_cache import ResponseCache
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.routers import ROUTERS as ACCOUNTS_ROUTERS
from civic_transparency.features.analytics.routers import ROUTERS as ANALYTICS_ROUTERS
from civic_transparency.features.chapters.routers import ROUTERS as CHAPTERS_ROUTERS
from civic_transparency.features.community.routers import ROUTERS as COMMUNITY_ROUTERS
from civic_transparency.features.contact.routers import ROUTERS as CONTACT_ROUTERS
from civic_transparency.features.documents.routers import ROUTERS as DOCUMENTS_ROUTERS
from civic_transparency.features.events.routers import ROUTERS as EVENTS_ROUTERS
from civic_transparency.features.members.routers import ROUTERS as MEMBERS_ROUTERS
from civic_transparency.features.messaging.routers import ROUTERS as MESSAGING_ROUTERS
from civic_transparency.features.privacy.routers import ROUTERS as PRIVACY_ROUTERS
from civic_transparency.features.reports.routers import ROUTERS as REPORTS_ROUTERS
from civic_transparency.features.rti.routers import ROUTERS as RTI_ROUTERS
from civic_transparency.features.site.pages.built_app import get_manifest_path, load_built_app
from civic_transparency.features.site.pages.routes import router as pages_router
from civic_transparency.features.site.routers import ROUTERS as SITE_ROUTERS
from civic_transparency.scheduler import run_scheduler

# Routes are matched in order, so the most requested come first.
API_ROUTERS = (
    *SITE_ROUTERS,
    *CHAPTERS_ROUTERS,
    *EVENTS_ROUTERS,
    *REPORTS_ROUTERS,
    *MEMBERS_ROUTERS,
    *RTI_ROUTERS,
    *DOCUMENTS_ROUTERS,
    *ACCOUNTS_ROUTERS,
    *MESSAGING_ROUTERS,
    *COMMUNITY_ROUTERS,
    *ANALYTICS_ROUTERS,
    *CONTACT_ROUTERS,
    *PRIVACY_ROUTERS,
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
    app.add_middleware(LanguageMiddleware)
    app.add_middleware(HeadRequestMiddleware)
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
