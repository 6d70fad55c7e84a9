from collections import deque
from collections.abc import Iterable, Iterator
from concurrent.futures import Future, ThreadPoolExecutor
from contextlib import ExitStack
from hashlib import sha256
from tempfile import SpooledTemporaryFile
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
# Above the size limit of a photo. A larger file, such as a 50 MB report, is spooled to disk.
MAX_MEMORY_BYTES_PER_FILE = 2 * 1024 * 1024


def prefetch_files(
    object_store: ObjectStore, project_id: UUID, entries: Iterable[ArchiveEntry]
) -> Iterator[ArchiveFile | None]:
    """Yield the result of `fetch_file` for each of `entries`, in order."""
    pending: deque[Future[ArchiveFile | None]] = deque()
    with ThreadPoolExecutor(THREAD_COUNT) as executor:
        for entry in entries:
            pending.append(executor.submit(fetch_file, object_store, project_id, entry))
            if len(pending) == MAX_PENDING_FILE_COUNT:
                yield pending.popleft().result()
        while pending:
            yield pending.popleft().result()


def fetch_file(
    object_store: ObjectStore, project_id: UUID, entry: ArchiveEntry
) -> ArchiveFile | None:
    """Return None if the object is lost or corrupt, or cannot be decoded for a marked copy."""
    if entry.file is None or not (content := fetch_content(object_store, project_id, entry.file)):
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
