from civic_transparency.features.messaging.broadcasts.routes import router as broadcasts_router
from civic_transparency.features.messaging.newsletter.routes import router as newsletter_router
from civic_transparency.features.messaging.notifications.routes import (
    router as notifications_router,
)
from civic_transparency.features.messaging.queue.routes import router as queue_router
from civic_transparency.features.messaging.unsubscribe.routes import router as unsubscribe_router

ROUTERS = [
    notifications_router,
    newsletter_router,
    broadcasts_router,
    unsubscribe_router,
    queue_router,
]
