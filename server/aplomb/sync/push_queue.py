"""Pushes to a busy project wait here, and not at its row lock with a database session each."""

from collections.abc import AsyncIterator
from typing import Annotated
from uuid import UUID
from weakref import WeakValueDictionary

from anyio import Semaphore
from fastapi import Depends

from aplomb.sync.schemas import SyncRequest

# Per queue: one push holds the project's lock while the next one authenticates.
MAX_CONCURRENT_PUSHES = 2

semaphores_by_project_ids: WeakValueDictionary[frozenset[UUID], Semaphore] = WeakValueDictionary()


async def queue_push(body: SyncRequest) -> AsyncIterator[SyncRequest]:
    """Wait behind this process's batches that name exactly the same projects as `body`.

    A batch that waits for one project's lock thus delays no batch without that project.
    """
    project_ids = frozenset(change.project_id for change in body.changes)
    semaphore = semaphores_by_project_ids.setdefault(project_ids, Semaphore(MAX_CONCURRENT_PUSHES))
    async with semaphore:
        yield body


# It must precede each parameter that opens the request's session.
QueuedSyncRequest = Annotated[SyncRequest, Depends(queue_push, scope="function")]
