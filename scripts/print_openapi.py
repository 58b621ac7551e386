"""Print the API's OpenAPI document."""

import json

from civic_transparency.main import create_api

print(json.dumps(create_api().openapi(), indent=2, sort_keys=True))
