from typing import Any

from civic_transparency.features.rti.progress import refresh_request
from civic_transparency.models.rti import RtiRequest


def build_request(**values: Any) -> RtiRequest:
    """Return an unsaved request with its derived columns and warnings set."""
    request = RtiRequest(overrides={}, **values)
    refresh_request(request)
    return request
