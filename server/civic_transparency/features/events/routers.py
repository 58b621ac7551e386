from civic_transparency.features.events.admin_routes import router as admin_router
from civic_transparency.features.events.attendee_routes import router as attendee_router
from civic_transparency.features.events.routes import router as public_router

ROUTERS = [public_router, admin_router, attendee_router]
