"""The checks behind `GET /ready`."""

from pathlib import Path

import redis
from alembic.script import ScriptDirectory
from sqlalchemy import Engine, text

from aplomb.adapters.s3_client import create_s3_client
from aplomb.adapters.service_probes import PROBE_TIMEOUT_SECONDS, ServiceName, ServiceProbe
from aplomb.database import create_mysql_engine
from aplomb.settings import ProductionSettings

MIGRATIONS_DIRECTORY = Path(__file__).parents[1] / "migrations"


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
