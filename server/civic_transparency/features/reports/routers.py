from civic_transparency.features.reports.admin_routes import router as admin_router
from civic_transparency.features.reports.file_routes import router as file_router
from civic_transparency.features.reports.routes import router as public_router

ROUTERS = [public_router, admin_router, file_router]
