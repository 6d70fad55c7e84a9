import logging
from collections.abc import AsyncIterator
from contextlib import AbstractAsyncContextManager, asynccontextmanager
from typing import Protocol

import redis
import redis.asyncio

PUBLISH_TIMEOUT_SECONDS = 2

logger = logging.getLogger(__name__)


class EventBusUnavailableError(Exception):
    """A subscription could not be opened, or was lost."""


class EventBus(Protocol):
    """Delivers events without content, at most once, to a channel's current subscribers."""

    def publish_event(self, channel: str) -> None:
        """May be called from any thread. A delivery failure is logged, not raised."""

    def open_subscription(self, channel: str) -> AbstractAsyncContextManager[AsyncIterator[None]]:
        """Yield an iterator with an item for each event that is published after entry.

        Raises `EventBusUnavailableError`, on entry or later, if events cannot be delivered.
        """


class RedisEventBus:
    def __init__(self, redis_url: str) -> None:
        self._redis_url = redis_url
        self._publisher = redis.Redis.from_url(
            redis_url,
            socket_timeout=PUBLISH_TIMEOUT_SECONDS,
            socket_connect_timeout=PUBLISH_TIMEOUT_SECONDS,
        )

    def publish_event(self, channel: str) -> None:
        try:
            self._publisher.publish(channel, "")
        except redis.RedisError as error:
            # The change is already committed, and clients get it with their next pull.
            logger.warning("Publishing to channel %s failed: %s", channel, error)

    @asynccontextmanager
    async def open_subscription(self, channel: str) -> AsyncIterator[AsyncIterator[None]]:
        try:
            async with (
                redis.asyncio.Redis.from_url(self._redis_url, socket_timeout=None) as client,
                client.pubsub() as pubsub,
            ):
                await pubsub.subscribe(channel)
                # The first message confirms that the subscription is active.
                await pubsub.get_message(timeout=None)
                yield (None async for _ in pubsub.listen())
        # The subscriber may iterate in a task group, which wraps the error.
        except* redis.RedisError as errors:
            logger.warning("Subscription to channel %s failed: %s", channel, errors.exceptions[0])
            raise EventBusUnavailableError from errors
