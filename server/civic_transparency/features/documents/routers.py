from civic_transparency.features.documents.cleaning.routes import router as cleaning_router
from civic_transparency.features.documents.file_routes import router as file_router
from civic_transparency.features.documents.inspection.routes import router as inspection_router
from civic_transparency.features.documents.redaction.routes import router as redaction_router

ROUTERS = [file_router, inspection_router, cleaning_router, redaction_router]
