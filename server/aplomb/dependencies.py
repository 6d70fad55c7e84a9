from collections.abc import AsyncIterator
from typing import Annotated

from fastapi import Depends
from fastapi.requests import HTTPConnection
from sqlmodel import Session

from aplomb.adapters import Adapters
from aplomb.adapters.event_bus import EventBus
from aplomb.adapters.object_store import ObjectStore
from aplomb.settings import AppSettings


async def get_settings(connection: HTTPConnection) -> AppSettings:
    settings: AppSettings = connection.app.state.settings
    return settings


async def get_adapters(connection: HTTPConnection) -> Adapters:
    adapters: Adapters = connection.app.state.adapters
    return adapters


SettingsDependency = Annotated[AppSettings, Depends(get_settings)]
AdaptersDependency = Annotated[Adapters, Depends(get_adapters)]


async def open_session(adapters: AdaptersDependency) -> AsyncIterator[Session]:
    """Yield the request's session. It is never committed here: services commit before returning."""
    async with adapters.database.open_session() as session:
        yield session


async def get_object_store(adapters: AdaptersDependency) -> ObjectStore:
    return adapters.object_store


async def get_event_bus(adapters: AdaptersDependency) -> EventBus:
    return adapters.event_bus


# The "function" scope releases the connection before a slow client downloads the response.
SessionDependency = Annotated[Session, Depends(open_session, scope="function")]
ObjectStoreDependency = Annotated[ObjectStore, Depends(get_object_store)]
EventBusDependency = Annotated[EventBus, Depends(get_event_bus)]
