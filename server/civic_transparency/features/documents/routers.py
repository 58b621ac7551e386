from civic_transparency.features.documents.cleaning.routes import router as cleaning_router
from civic_transparency.features.documents.file_routes import router as file_router
from civic_transparency.features.documents.inspection.routes import router as inspection_router
from civic_transparency.features.documents.previews.routes import router as preview_router
from civic_transparency.features.documents.redaction.routes import router as redaction_router
from civic_transparency.features.documents.tables.routes import router as table_router

ROUTERS = [
    preview_router,
    table_router,
    file_router,
    inspection_router,
    cleaning_router,
    redaction_router,
]
