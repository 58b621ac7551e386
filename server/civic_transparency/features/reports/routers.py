from civic_transparency.features.reports.admin_routes import router as admin_router
from civic_transparency.features.reports.erasure_routes import router as erasure_router
from civic_transparency.features.reports.file_routes import router as file_router
from civic_transparency.features.reports.publication_routes import router as publication_router
from civic_transparency.features.reports.routes import router as public_router
from civic_transparency.features.reports.withdrawal_routes import router as withdrawal_router

ROUTERS = [
    public_router,
    admin_router,
    publication_router,
    withdrawal_router,
    erasure_router,
    file_router,
]
