from civic_transparency.features.accounts.admins.bulk.routes import (
    router as bulk_invitations_router,
)
from civic_transparency.features.accounts.admins.routes import router as admins_router
from civic_transparency.features.accounts.admins.sign_in_policy import (
    router as sign_in_policy_router,
)
from civic_transparency.features.accounts.auth.routes import router as auth_router
from civic_transparency.features.accounts.nominations.routes import router as nominations_router
from civic_transparency.features.accounts.roles.routes import router as roles_router

ROUTERS = [
    auth_router,
    admins_router,
    bulk_invitations_router,
    roles_router,
    nominations_router,
    sign_in_policy_router,
]
