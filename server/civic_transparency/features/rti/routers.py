from civic_transparency.features.rti.authorities.routes import router as authority_router
from civic_transparency.features.rti.deadlines.routes import router as deadline_router
from civic_transparency.features.rti.public.routes import router as public_router
from civic_transparency.features.rti.publishing.routes import router as publication_router
from civic_transparency.features.rti.request_import.routes import router as import_router
from civic_transparency.features.rti.tracker.entry_routes import router as entry_router
from civic_transparency.features.rti.tracker.routes import router as tracker_router

ROUTERS = [
    deadline_router,
    public_router,
    tracker_router,
    entry_router,
    publication_router,
    authority_router,
    import_router,
]
