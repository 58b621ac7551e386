"""FastAPI dependencies for application state. They are async to avoid a thread switch each."""

import ipaddress
from typing import Annotated

from fastapi import Depends, Request

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings


async def get_settings(request: Request) -> Settings:
    settings: Settings = request.app.state.settings
    return settings


async def get_database(request: Request) -> Database:
    database: Database = request.app.state.database
    return database


async def get_client_ip(request: Request) -> str:
    """Return the client's IPv4 address, or its /64 network: one IPv6 subscriber holds a /64."""
    host = request.client.host if request.client else ""
    try:
        address = ipaddress.IPv6Address(host)
    except ValueError:
        return host
    return str(address.ipv4_mapped or ipaddress.IPv6Network((int(address), 64), strict=False))


SettingsDep = Annotated[Settings, Depends(get_settings)]
DatabaseDep = Annotated[Database, Depends(get_database)]
ClientIp = Annotated[str, Depends(get_client_ip)]
