from civic_transparency.features.analytics.activity_log.routes import router as activity_log_router
from civic_transparency.features.analytics.chapter_routes import router as chapter_router
from civic_transparency.features.analytics.health.routes import router as health_router
from civic_transparency.features.analytics.launch.routes import router as launch_router
from civic_transparency.features.analytics.quarterly.routes import router as quarterly_router
from civic_transparency.features.analytics.routes import router as platform_router
from civic_transparency.features.analytics.transparency_routes import router as transparency_router
from civic_transparency.features.analytics.waiting_work.routes import router as work_summary_router

ROUTERS = [
    transparency_router,
    platform_router,
    chapter_router,
    activity_log_router,
    work_summary_router,
    launch_router,
    health_router,
    quarterly_router,
]
