from collections import deque
from collections.abc import Iterable, Iterator
from concurrent.futures import Future, ThreadPoolExecutor
from contextlib import ExitStack
from hashlib import sha256
from tempfile import SpooledTemporaryFile
from typing import IO
from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.exports.rows import FileRow
from aplomb.files.models import get_object_name

THREAD_COUNT = 4
MAX_PENDING_FILE_COUNT = 12
# Any photo fits. A larger file, such as a report of 50 MB, waits on disk.
MAX_MEMORY_BYTES_PER_FILE = 2 * 1024 * 1024


def iterate_contents(
    object_store: ObjectStore, project_id: UUID, files: Iterable[FileRow]
) -> Iterator[IO[bytes] | None]:
    """Yield the result of `fetch_content` for each of `files`, in order."""
    pending: deque[Future[IO[bytes] | None]] = deque()
    with ThreadPoolExecutor(THREAD_COUNT) as executor:
        for file in files:
            pending.append(executor.submit(fetch_content, object_store, project_id, file))
            if len(pending) == MAX_PENDING_FILE_COUNT:
                yield pending.popleft().result()
        while pending:
            yield pending.popleft().result()


def fetch_content(object_store: ObjectStore, project_id: UUID, file: FileRow) -> IO[bytes] | None:
    """Return a temporary copy for the caller to close, or None if the object is lost or corrupt."""
    chunks = object_store.stream_object(get_object_name(project_id, file.sha256))
    if chunks is None:
        return None
    with ExitStack() as exit_stack:
        content = exit_stack.enter_context(SpooledTemporaryFile(MAX_MEMORY_BYTES_PER_FILE))
        digest = sha256()
        for chunk in chunks:
            content.write(chunk)
            digest.update(chunk)
        if digest.hexdigest() != file.sha256:
            return None
        content.seek(0)
        exit_stack.pop_all()
        return content
