import asyncio
import logging
from collections.abc import Callable
from concurrent.futures import Future, ThreadPoolExecutor
from enum import StrEnum, auto

PROBE_TIMEOUT_SECONDS = 2

logger = logging.getLogger(__name__)


class ServiceName(StrEnum):
    DATABASE = auto()
    REDIS = auto()
    OBJECT_STORE = auto()


class ServiceProbe:
    """Runs `check_service`, which raises on failure, in a thread that no route competes for.

    Concurrent callers share one run, so a hung service occupies only that thread.
    """

    def __init__(self, name: ServiceName, check_service: Callable[[], object]) -> None:
        self.name = name
        self._check_service = check_service
        self._executor = ThreadPoolExecutor(max_workers=1)
        self._run: Future[object] | None = None

    async def is_available(self) -> bool:
        if self._run is None or self._run.done():
            self._run = self._executor.submit(self._check_service)
        try:
            # A timeout cancels only this caller's wait: a running future cannot be cancelled.
            await asyncio.wait_for(asyncio.wrap_future(self._run), PROBE_TIMEOUT_SECONDS)
        except Exception as error:
            logger.warning(
                "Readiness check of %s failed: %s: %s", self.name, type(error).__name__, error
            )
            return False
        return True
