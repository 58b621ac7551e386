from tests.support.access_rules import PUBLIC

ROUTES_BY_ACCESS = {PUBLIC: ["POST /rti/deadlines"]}


def create_samples(base):
    return {"*": {"entries": [{"kind": "filed", "date": "2026-03-02"}]}}
