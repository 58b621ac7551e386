from civic_transparency.features.members.bulk_routes import router as bulk_router
from civic_transparency.features.members.public_routes import router as membership_router
from civic_transparency.features.members.roles.routes import router as roles_router
from civic_transparency.features.members.roster_import.routes import router as roster_import_router
from civic_transparency.features.members.roster_import.undo_routes import router as undo_router
from civic_transparency.features.members.roster_routes import router as roster_router
from civic_transparency.features.members.welcome_routes import router as welcome_router

ROUTERS = [
    roster_router,
    membership_router,
    roster_import_router,
    roles_router,
    welcome_router,
    bulk_router,
    undo_router,
]
