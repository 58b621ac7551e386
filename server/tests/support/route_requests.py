"""A request for any route of the route table."""

import json
from dataclasses import dataclass, replace
from urllib.parse import quote

from tests.support.route_table import ApiRoute


@dataclass(frozen=True, kw_only=True)
class RouteRequest:
    route: ApiRoute
    token: str | None
    path: dict
    query: dict
    body: dict
    upload: tuple[str, bytes]

    def replace_input(self, location, name, value):
        """location is "path", "query" or "body"."""
        return replace(self, **{location: getattr(self, location) | {name: value}})

    def send_with(self, client, **options):
        """options are arguments of client.request that replace the generated ones."""
        url = self.route.path.format_map({key: quote_value(v) for key, v in self.path.items()})
        query = "&".join(f"{name}={quote_value(value)}" for name, value in self.query.items())
        headers = {"authorization": f"Bearer {self.token}"} if self.token else {}
        generated_options = {}
        if self.route.is_upload:
            generated_options["files"] = {"file": self.upload}
        elif self.route.body_schemas:
            headers["content-type"] = "application/json"
            # Unlike the client's own encoder, json.dumps accepts NaN and lone surrogates.
            generated_options["content"] = json.dumps(self.body)
        headers |= options.pop("headers", {})
        return client.request(
            self.route.method,
            f"{url}?{query}",
            headers=headers,
            follow_redirects=False,
            **options or generated_options,
        )


def quote_value(value):
    # The client would resolve an unquoted "." or ".." as a path segment.
    return quote(str(value), safe="", errors="surrogatepass").replace(".", "%2E")


def build_valid_request(route, samples):
    """Return a request that succeeds on the records of samples.

    Inputs are taken by name. Query parameters, and body fields without a sample, are omitted.
    """
    values = samples.get_values(route)
    if missing_names := route.path_schemas.keys() - values.keys():
        raise LookupError(
            f'Return {sorted(missing_names)} for "{route}" from create_samples in its route spec'
        )
    return RouteRequest(
        route=route,
        token=values["session_token"],
        path={name: values[name] for name in route.path_schemas},
        query={},
        body={name: values[name] for name in route.body_schemas if name in values},
        upload=values["upload"],
    )
