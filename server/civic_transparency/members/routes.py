from fastapi import APIRouter

from civic_transparency.members.public_routes import router as public_router
from civic_transparency.members.roster_routes import router as roster_router

router = APIRouter(tags=["members"])
router.include_router(roster_router)
router.include_router(public_router)
