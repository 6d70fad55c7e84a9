"""The checks behind `GET /ready`."""

import asyncio
import logging
from collections.abc import Callable
from concurrent.futures import Future, ThreadPoolExecutor
from enum import StrEnum, auto
from pathlib import Path

import redis
from alembic.script import ScriptDirectory
from sqlalchemy import Engine, text

from aplomb.adapters.s3_client import create_s3_client
from aplomb.database import create_mysql_engine
from aplomb.settings import ProductionSettings

PROBE_TIMEOUT_SECONDS = 2
MIGRATIONS_DIRECTORY = Path(__file__).parents[1] / "migrations"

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


class PendingMigrationError(Exception):
    """The database's schema is older than this version of the server."""


class DatabaseCheck:
    def __init__(self, engine: Engine) -> None:
        self._engine = engine
        scripts = ScriptDirectory(MIGRATIONS_DIRECTORY).walk_revisions()
        self._outdated_revisions = {script.revision for script in scripts if not script.is_head}

    def __call__(self) -> None:
        """An unknown revision passes: during an upgrade, the migration precedes the restart."""
        with self._engine.connect() as connection:
            revision = connection.scalar(text("SELECT version_num FROM alembic_version"))
        if revision is None or revision in self._outdated_revisions:
            raise PendingMigrationError(f"revision is {revision}; run python -m aplomb.migrate")


def create_service_probes(settings: ProductionSettings) -> list[ServiceProbe]:
    """Each probe has its own connection, with a shorter timeout than the routes use."""
    engine = create_mysql_engine(settings.build_database_url(PROBE_TIMEOUT_SECONDS))
    redis_client = redis.Redis.from_url(
        str(settings.redis_url),
        socket_timeout=PROBE_TIMEOUT_SECONDS,
        socket_connect_timeout=PROBE_TIMEOUT_SECONDS,
    )
    s3_client = create_s3_client(settings, PROBE_TIMEOUT_SECONDS, attempt_count=1)
    return [
        ServiceProbe(ServiceName.DATABASE, DatabaseCheck(engine)),
        ServiceProbe(ServiceName.REDIS, redis_client.ping),
        ServiceProbe(
            ServiceName.OBJECT_STORE, lambda: s3_client.head_bucket(Bucket=settings.s3_bucket)
        ),
    ]
