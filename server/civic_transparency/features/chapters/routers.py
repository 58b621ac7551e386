from civic_transparency.features.chapters.admin_routes import router as admin_router
from civic_transparency.features.chapters.applications.routes import router as applications_router
from civic_transparency.features.chapters.routes import router as public_router

ROUTERS = [public_router, admin_router, applications_router]
