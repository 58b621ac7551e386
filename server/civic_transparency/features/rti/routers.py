from civic_transparency.features.rti.deadlines.routes import router as deadline_router

ROUTERS = [
    deadline_router,
]
