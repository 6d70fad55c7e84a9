"""Limits how many database connections and worker threads the page's images can occupy.

Requests wait for these semaphores on the event loop, before they open a session.
"""

from collections.abc import AsyncIterator

from anyio import Semaphore

MAX_CONCURRENT_DOWNLOADS = 3
# Decoding a 48-megapixel HEIC takes several hundred megabytes.
MAX_CONCURRENT_UPLOADS = 2

download_semaphore = Semaphore(MAX_CONCURRENT_DOWNLOADS)
upload_semaphore = Semaphore(MAX_CONCURRENT_UPLOADS)


async def limit_concurrent_downloads() -> AsyncIterator[None]:
    async with download_semaphore:
        yield


async def limit_concurrent_uploads() -> AsyncIterator[None]:
    """FastAPI receives the body before it runs dependencies, so a slow client holds no slot."""
    async with upload_semaphore:
        yield
