"""Who may call each route, and a valid request for it. Every module here is loaded, and defines:

- ROUTES_BY_ACCESS, which maps a rule of access_rules.py to a list of "METHOD /path". Write it from
  the requirements, not from the handler.
- create_samples(base), which gets a SampleBase, inserts the records that those routes need, and
  maps fnmatch patterns of those routes to input values, by name. A later pattern wins. A value
  may be a function, which is called for each request.
"""

import pkgutil
from importlib import import_module

SPECS = [import_module(f"{__name__}.{module.name}") for module in pkgutil.iter_modules(__path__)]
ACCESS_BY_ROUTE = {
    route: access
    for spec in SPECS
    for access, routes in spec.ROUTES_BY_ACCESS.items()
    for route in routes
}


def get_expected_access(route):
    if str(route) not in ACCESS_BY_ROUTE:
        raise LookupError(
            f'Add "{route}" to ROUTES_BY_ACCESS in tests/support/route_specs/<feature>.py'
        )
    return ACCESS_BY_ROUTE[str(route)]
