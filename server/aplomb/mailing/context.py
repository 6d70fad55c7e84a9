from dataclasses import dataclass

from aplomb.adapters.event_bus import EventBus
from aplomb.adapters.mailer import Mailer
from aplomb.adapters.object_store import ObjectStore
from aplomb.settings import JobSettings


@dataclass(frozen=True)
class JobContext:
    """What an entry point hands to the mail jobs."""

    settings: JobSettings
    mailer: Mailer
    event_bus: EventBus
    object_store: ObjectStore
