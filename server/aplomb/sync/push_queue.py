"""Pushes to a busy project wait here, and not at its row lock with a database session each."""

from collections.abc import AsyncIterator
from typing import Annotated
from uuid import UUID
from weakref import WeakValueDictionary

from anyio import Semaphore
from fastapi import Depends

from aplomb.sync.schemas import SyncRequest

# Per process: one push holds the project's lock while the next one authenticates.
MAX_CONCURRENT_PUSHES_PER_PROJECT = 2

semaphores_by_project_id: WeakValueDictionary[UUID | None, Semaphore] = WeakValueDictionary()


async def queue_push(body: SyncRequest) -> AsyncIterator[SyncRequest]:
    """Wait for the first project of `body` only, so that two batches never wait for each other."""
    project_id = body.changes[0].project_id if body.changes else None
    semaphore = semaphores_by_project_id.setdefault(
        project_id, Semaphore(MAX_CONCURRENT_PUSHES_PER_PROJECT)
    )
    async with semaphore:
        yield body


# It must precede each parameter that opens the request's session.
QueuedSyncRequest = Annotated[SyncRequest, Depends(queue_push, scope="function")]
