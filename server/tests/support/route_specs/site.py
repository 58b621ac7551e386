from tests.support.access_rules import ANY_ACCOUNT, PUBLIC

ROUTES_BY_ACCESS = {
    PUBLIC: ["GET /stats", "GET /site", "GET /health", "GET /openapi.json"],
    ANY_ACCOUNT: ["POST /markdown/preview"],
}


def create_samples(base):
    return {}
