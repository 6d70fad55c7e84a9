from collections import deque
from collections.abc import Iterator, Sequence
from concurrent.futures import Future, ThreadPoolExecutor
from hashlib import sha256
from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.exports.rows import FileRow
from aplomb.files.models import get_object_name

THREAD_COUNT = 4
MAX_PENDING_FILE_COUNT = 16
# A larger file is fetched alone.
MAX_PENDING_BYTES = 16 * 1024 * 1024


def iterate_contents(
    object_store: ObjectStore, project_id: UUID, files: Sequence[FileRow]
) -> Iterator[bytes | None]:
    """Yield the content of each of `files` in order, or None if it is lost or corrupt."""
    pending: deque[tuple[FileRow, Future[bytes | None]]] = deque()
    with ThreadPoolExecutor(THREAD_COUNT) as executor:
        for file in files:
            while pending and not has_capacity([row for row, _ in pending], file):
                yield pending.popleft()[1].result()
            pending.append((file, executor.submit(fetch_content, object_store, project_id, file)))
        while pending:
            yield pending.popleft()[1].result()


def has_capacity(pending_files: list[FileRow], next_file: FileRow) -> bool:
    byte_count = sum(file.byte_count for file in pending_files) + next_file.byte_count
    return len(pending_files) < MAX_PENDING_FILE_COUNT and byte_count <= MAX_PENDING_BYTES


def fetch_content(object_store: ObjectStore, project_id: UUID, file: FileRow) -> bytes | None:
    content = object_store.get_object(get_object_name(project_id, file.sha256))
    return content if content and sha256(content).hexdigest() == file.sha256 else None
