from civic_transparency.features.events.attendance.routes import router as attendance_router
from civic_transparency.features.events.attendees.routes import router as attendee_router
from civic_transparency.features.events.management.routes import router as admin_router
from civic_transparency.features.events.routes import router as public_router

ROUTERS = [public_router, admin_router, attendee_router, attendance_router]
