from collections.abc import AsyncIterator

from anyio import Semaphore, move_on_after

from aplomb.errors import ServiceUnavailableError

# Half of a process's database sessions, so that a hung object store leaves some for sync.
MAX_CONCURRENT_TRANSFERS = 8
QUEUE_TIMEOUT_SECONDS = 10

transfer_semaphore = Semaphore(MAX_CONCURRENT_TRANSFERS)


async def limit_concurrent_transfers() -> AsyncIterator[None]:
    """A request waits here after its body has arrived, and before it opens a session."""
    with move_on_after(QUEUE_TIMEOUT_SECONDS) as timeout_scope:
        await transfer_semaphore.acquire()
    if timeout_scope.cancelled_caught:
        raise ServiceUnavailableError(f"no file transfer ended within {QUEUE_TIMEOUT_SECONDS} s")
    try:
        yield
    finally:
        transfer_semaphore.release()
