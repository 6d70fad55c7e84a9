"""The production API: `uvicorn aplomb.main:app`."""

from limits.storage import RedisStorage
from limits.strategies import MovingWindowRateLimiter

from aplomb.adapters import Adapters
from aplomb.adapters.event_bus import RedisEventBus
from aplomb.adapters.job_queue import CeleryJobQueue
from aplomb.adapters.object_store import S3ObjectStore
from aplomb.app import create_app
from aplomb.database import Database, create_mysql_engine
from aplomb.settings import ProductionSettings, load_settings

settings = load_settings(ProductionSettings)
redis_url = str(settings.redis_url)

app = create_app(
    settings,
    Adapters(
        database=Database(create_mysql_engine(str(settings.database_url))),
        object_store=S3ObjectStore(settings),
        job_queue=CeleryJobQueue(redis_url),
        event_bus=RedisEventBus(redis_url),
        rate_limiter=MovingWindowRateLimiter(RedisStorage(redis_url)),
    ),
)
