from civic_transparency.features.privacy.admin_routes import router as admin_router
from civic_transparency.features.privacy.membership_routes import router as membership_router

ROUTERS = [membership_router, admin_router]
