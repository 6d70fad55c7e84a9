"""Local replacements for S3, SMTP, Celery and Redis."""

import asyncio
import shutil
from collections.abc import AsyncIterator, Callable
from contextlib import asynccontextmanager
from pathlib import Path
from uuid import UUID, uuid4

from sqlalchemy import Engine
from sqlmodel import Session

from aplomb.adapters.mailer import Mail
from aplomb.mailing.context import JobContext
from aplomb.notices.delivery import deliver_notice


class MemoryObjectStore:
    def __init__(self) -> None:
        self.objects: dict[str, bytes] = {}

    def put_object(self, name: str, content: bytes, content_type: str) -> None:
        self.objects[name] = content

    def get_object(self, name: str) -> bytes | None:
        return self.objects.get(name)

    def delete_objects(self, prefix: str) -> None:
        for name in list(self.objects):
            if name.startswith(prefix):
                del self.objects[name]


class DirectoryObjectStore:
    def __init__(self, directory: Path) -> None:
        self._directory = directory

    def put_object(self, name: str, content: bytes, content_type: str) -> None:
        path = self._directory / name
        path.parent.mkdir(parents=True, exist_ok=True)
        # As in S3, a concurrent reader never sees a partial object.
        temporary_path = path.with_name(f"{uuid4()}.tmp")
        temporary_path.write_bytes(content)
        temporary_path.replace(path)

    def get_object(self, name: str) -> bytes | None:
        path = self._directory / name
        return path.read_bytes() if path.exists() else None

    def delete_objects(self, prefix: str) -> None:
        path = self._directory / prefix
        if path.exists():
            shutil.rmtree(path)


class Mailbox:
    def __init__(self) -> None:
        self.mails: list[Mail] = []

    def send_mail(self, mail: Mail) -> None:
        self.mails.append(mail)


class InProcessJobQueue:
    def __init__(self, engine: Engine, context: JobContext) -> None:
        self._engine = engine
        self._context = context

    def enqueue_mail(self, mail: Mail) -> None:
        self._context.mailer.send_mail(mail)

    def enqueue_notice(self, notice_id: UUID) -> None:
        with Session(self._engine) as session:
            deliver_notice(session, self._context, notice_id)


class InProcessEventBus:
    def __init__(self) -> None:
        self._listeners: dict[str, list[Callable[[], None]]] = {}

    def publish_event(self, channel: str) -> None:
        for notify_listener in list(self._listeners.get(channel, [])):
            notify_listener()

    @asynccontextmanager
    async def open_subscription(self, channel: str) -> AsyncIterator[AsyncIterator[None]]:
        loop = asyncio.get_running_loop()
        queue: asyncio.Queue[None] = asyncio.Queue()

        def notify_listener() -> None:
            loop.call_soon_threadsafe(queue.put_nowait, None)

        async def iterate_events() -> AsyncIterator[None]:
            while True:
                await queue.get()
                yield

        self._listeners.setdefault(channel, []).append(notify_listener)
        try:
            yield iterate_events()
        finally:
            self._listeners[channel].remove(notify_listener)
