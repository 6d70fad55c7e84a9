from collections.abc import Sequence
from dataclasses import dataclass

from limits.strategies import RateLimiter

from aplomb.adapters.event_bus import EventBus
from aplomb.adapters.job_queue import JobQueue
from aplomb.adapters.object_store import ObjectStore
from aplomb.adapters.service_probes import ServiceProbe
from aplomb.database import Database


@dataclass(frozen=True)
class Adapters:
    """The external services that an entry point hands to `create_app`."""

    database: Database
    object_store: ObjectStore
    job_queue: JobQueue
    event_bus: EventBus
    rate_limiter: RateLimiter
    service_probes: Sequence[ServiceProbe] = ()
