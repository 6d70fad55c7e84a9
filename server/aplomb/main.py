"""The production API: `uvicorn aplomb.main:app`."""

import gc

from limits.storage import RedisStorage
from limits.strategies import MovingWindowRateLimiter

from aplomb.adapters import Adapters
from aplomb.adapters.event_bus import PUBLISH_TIMEOUT_SECONDS, RedisEventBus
from aplomb.adapters.job_queue import CeleryJobQueue
from aplomb.adapters.object_store import S3ObjectStore
from aplomb.adapters.service_checks import create_service_probes
from aplomb.app import create_app
from aplomb.database import Database, create_mysql_engine
from aplomb.logs.configuration import configure_logging
from aplomb.settings import ProductionSettings, load_settings

# Above InnoDB's default lock timeout of 50 s, and below the app's request timeout of 60 s.
DATABASE_TIMEOUT_SECONDS = 55

settings = load_settings(ProductionSettings)
configure_logging(settings.log_level)
redis_url = str(settings.redis_url)
rate_limit_storage = RedisStorage(
    redis_url,
    wrap_exceptions=True,
    socket_timeout=PUBLISH_TIMEOUT_SECONDS,
    socket_connect_timeout=PUBLISH_TIMEOUT_SECONDS,
)

app = create_app(
    settings,
    Adapters(
        database=Database(
            create_mysql_engine(settings.build_database_url(DATABASE_TIMEOUT_SECONDS))
        ),
        object_store=S3ObjectStore(settings),
        job_queue=CeleryJobQueue(redis_url),
        event_bus=RedisEventBus(redis_url),
        rate_limiter=MovingWindowRateLimiter(rate_limit_storage),
        service_probes=create_service_probes(settings),
    ),
)

# A full collection would otherwise scan the imported modules' objects, and stall every request.
gc.freeze()
