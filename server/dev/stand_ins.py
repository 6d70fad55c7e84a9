"""Local replacements for S3, SMTP, Celery and Redis."""

import asyncio
import shutil
from collections.abc import AsyncIterator, Callable, Iterator
from contextlib import asynccontextmanager, contextmanager
from datetime import datetime
from io import BytesIO
from pathlib import Path
from typing import BinaryIO
from uuid import UUID, uuid4

from sqlalchemy import Engine
from sqlmodel import Session

from aplomb.adapters.mailer import Mail
from aplomb.adapters.object_store import CHUNK_BYTE_COUNT, ChunkStream
from aplomb.adapters.object_writer import ObjectWriter
from aplomb.mailing.context import JobContext
from aplomb.notices.delivery import deliver_notice
from aplomb.report_mails.delivery import deliver_due_report_mails


class MemoryObjectStore:
    def __init__(self) -> None:
        self.objects: dict[str, bytes] = {}

    def put_object(self, name: str, content: bytes, content_type: str) -> None:
        self.objects[name] = content

    def get_object(self, name: str) -> bytes | None:
        return self.objects.get(name)

    @contextmanager
    def open_object_writer(self, name: str, content_type: str) -> Iterator[ObjectWriter]:
        parts: list[bytes] = []
        writer = ObjectWriter(parts.append)
        yield writer
        writer.write_last_part()
        self.objects[name] = b"".join(parts)

    def stream_object(self, name: str, byte_range: range | None = None) -> ChunkStream | None:
        content = self.objects.get(name)
        if content is None:
            return None
        return read_chunks(lambda: BytesIO(content), byte_range or range(len(content)))

    def delete_objects(self, prefix: str) -> None:
        for name in list(self.objects):
            if name.startswith(prefix):
                del self.objects[name]

    def abort_unfinished_uploads(self, started_before: datetime) -> None:
        """Do nothing: the parts are lost with their process."""


class DirectoryObjectStore:
    def __init__(self, directory: Path) -> None:
        self._directory = directory

    def put_object(self, name: str, content: bytes, content_type: str) -> None:
        with self.open_object_writer(name, content_type) as writer:
            writer.write(content)

    def get_object(self, name: str) -> bytes | None:
        path = self._directory / name
        return path.read_bytes() if path.exists() else None

    @contextmanager
    def open_object_writer(self, name: str, content_type: str) -> Iterator[ObjectWriter]:
        path = self._directory / name
        path.parent.mkdir(parents=True, exist_ok=True)
        # As in S3, a concurrent reader never sees a partial object.
        upload_path = path.with_name(f"{uuid4()}.tmp")
        try:
            with upload_path.open("wb") as file:
                writer = ObjectWriter(file.write)
                yield writer
                writer.write_last_part()
            upload_path.replace(path)
        finally:
            upload_path.unlink(missing_ok=True)

    def stream_object(self, name: str, byte_range: range | None = None) -> ChunkStream | None:
        path = self._directory / name
        if not path.exists():
            return None
        return read_chunks(lambda: path.open("rb"), byte_range or range(path.stat().st_size))

    def delete_objects(self, prefix: str) -> None:
        path = self._directory / prefix
        if path.exists():
            shutil.rmtree(path)

    def abort_unfinished_uploads(self, started_before: datetime) -> None:
        for path in self._directory.rglob("*.tmp"):
            if path.stat().st_mtime < started_before.timestamp():
                path.unlink()


def read_chunks(open_file: Callable[[], BinaryIO], byte_range: range) -> ChunkStream:
    with open_file() as file:
        file.seek(byte_range.start)
        for offset in byte_range[::CHUNK_BYTE_COUNT]:
            yield file.read(min(CHUNK_BYTE_COUNT, byte_range.stop - offset))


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

    def enqueue_report_mail(self, mail_id: UUID) -> None:
        with Session(self._engine) as session:
            deliver_due_report_mails(session, self._context, mail_id)

    def enqueue_final_file(self, job_id: UUID) -> None:
        """Do nothing: `poll_export_jobs` finds the job, so the request does not wait for it."""

    def enqueue_register(self, job_id: UUID) -> None:
        """Do nothing, like `enqueue_final_file`."""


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
