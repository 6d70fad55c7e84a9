from collections import deque
from collections.abc import Iterable, Iterator
from concurrent.futures import Future, ThreadPoolExecutor
from contextlib import ExitStack
from contextvars import copy_context
from functools import partial
from hashlib import sha256
from tempfile import TemporaryFile
from typing import IO
from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.exports.archive import ArchiveFile, create_generated_file
from aplomb.exports.entries import ArchiveEntry
from aplomb.exports.rows import FileRow
from aplomb.files.models import get_object_name
from aplomb.images.photo_decoding import PhotoDecodingError
from aplomb.images.photo_rendering import FULL_PHOTO_LIMITS, render_photo

THREAD_COUNT = 4
MAX_PENDING_FILE_COUNT = 12


def prefetch_files(
    object_store: ObjectStore, project_id: UUID, entries: Iterable[ArchiveEntry]
) -> Iterator[ArchiveFile | None]:
    """Yield the result of `build_file` for each of `entries`, in order."""
    pending: deque[tuple[ArchiveEntry, Future[IO[bytes] | None]]] = deque()

    def take_oldest_file() -> ArchiveFile | None:
        entry, future = pending.popleft()
        # A marked copy takes 30 MB or more, so this thread draws them, one at a time.
        return build_file(entry, future.result())

    with ThreadPoolExecutor(THREAD_COUNT) as executor:
        for entry in entries:
            task = partial(fetch_content, object_store, project_id, entry.file)
            # The context holds the task's id for the log.
            pending.append((entry, executor.submit(copy_context().run, task)))
            if len(pending) == MAX_PENDING_FILE_COUNT:
                yield take_oldest_file()
        while pending:
            yield take_oldest_file()


def build_file(entry: ArchiveEntry, content: IO[bytes] | None) -> ArchiveFile | None:
    """Return None if there is no `content`, or if it cannot be decoded for a marked copy."""
    if entry.file is None or content is None:
        return None
    photo = entry.marked_photo
    if photo is None:
        return ArchiveFile(entry.path, content, entry.file.byte_count, entry.file.sha256)
    try:
        with content:
            jpeg = render_photo(
                content.read(),
                FULL_PHOTO_LIMITS,
                photo.markup_svg_path,
                (photo.width, photo.height),
            )
    except PhotoDecodingError:
        return None
    return create_generated_file(entry.path, jpeg)


def fetch_content(
    object_store: ObjectStore, project_id: UUID, file: FileRow | None
) -> IO[bytes] | None:
    """Return a temporary copy for the caller to close, or None if the object is lost or corrupt."""
    if file is None:
        return None
    chunks = object_store.stream_object(get_object_name(project_id, file.sha256))
    if chunks is None:
        return None
    with ExitStack() as exit_stack:
        content = exit_stack.enter_context(TemporaryFile())
        digest = sha256()
        for chunk in chunks:
            content.write(chunk)
            digest.update(chunk)
        if digest.hexdigest() != file.sha256:
            return None
        content.seek(0)
        exit_stack.pop_all()
        return content
