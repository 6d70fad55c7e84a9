import asyncio
import logging
from collections.abc import AsyncIterator
from contextlib import AbstractAsyncContextManager, asynccontextmanager
from time import monotonic
from typing import Protocol

import redis
import redis.asyncio

PUBLISH_TIMEOUT_SECONDS = 2
SUBSCRIBE_TIMEOUT_SECONDS = 3
# A change is published once per member. While Redis hangs, only the first of them waits.
PAUSE_AFTER_TIMEOUT_SECONDS = 1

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
        self._pause_end_time = 0.0

    def publish_event(self, channel: str) -> None:
        if monotonic() < self._pause_end_time:
            return
        try:
            self._publisher.publish(channel, "")
        except redis.RedisError as error:
            # The change is already committed, and clients get it with their next pull.
            logger.warning("Publishing to channel %s failed: %s", channel, error)
            if isinstance(error, redis.TimeoutError):
                self._pause_end_time = monotonic() + PAUSE_AFTER_TIMEOUT_SECONDS

    @asynccontextmanager
    async def open_subscription(self, channel: str) -> AsyncIterator[AsyncIterator[None]]:
        try:
            async with (
                redis.asyncio.Redis.from_url(self._redis_url, socket_timeout=None) as client,
                client.pubsub() as pubsub,
            ):
                await subscribe_to_channel(pubsub, channel)
                yield (None async for _ in pubsub.listen())
        # The subscriber may iterate in a task group, which wraps the error.
        except* redis.RedisError as errors:
            logger.warning("Subscription to channel %s failed: %s", channel, errors.exceptions[0])
            raise EventBusUnavailableError from errors


async def subscribe_to_channel(pubsub: redis.asyncio.client.PubSub, channel: str) -> None:
    try:
        async with asyncio.timeout(SUBSCRIBE_TIMEOUT_SECONDS):
            await pubsub.subscribe(channel)
            # The first message confirms that the subscription is active.
            await pubsub.get_message(timeout=None)
    except TimeoutError as error:
        raise redis.TimeoutError(f"no reply within {SUBSCRIBE_TIMEOUT_SECONDS} s") from error
