from collections.abc import Iterable, Iterator
from dataclasses import dataclass
from datetime import datetime
from hashlib import sha256
from io import BytesIO
from stat import S_IFREG
from typing import IO

from stream_zip import ZIP_AUTO, MemberFile, stream_zip

from aplomb.adapters.object_store import CHUNK_BYTE_COUNT
from aplomb.clock import SITE_TIME_ZONE

CHECKSUMS_PATH = "SHA256SUMS.txt"
FILE_MODE = S_IFREG | 0o644
# JPEG, PDF and XLSX are compressed already.
COMPRESSION_LEVEL = 0


@dataclass(frozen=True)
class ArchiveFile:
    path: str
    # Closed once it is written.
    content: IO[bytes]
    byte_count: int
    sha256: str


def create_generated_file(path: str, content: bytes) -> ArchiveFile:
    return ArchiveFile(path, BytesIO(content), len(content), sha256(content).hexdigest())


def stream_archive(files: Iterable[ArchiveFile], modified_at: datetime) -> Iterable[bytes]:
    """Return the chunks of a ZIP of `files` and their sums. It uses ZIP64 where it needs to."""
    site_time = modified_at.astimezone(SITE_TIME_ZONE)
    members = (build_member(file, site_time) for file in append_checksums(files))
    # An extended timestamp overflows in 2038.
    return stream_zip(members, chunk_size=CHUNK_BYTE_COUNT, extended_timestamps=False)


def append_checksums(files: Iterable[ArchiveFile]) -> Iterator[ArchiveFile]:
    checksums = bytearray()
    for file in files:
        yield file
        checksums += f"{file.sha256}  {file.path}\n".encode()
    yield create_generated_file(CHECKSUMS_PATH, bytes(checksums))


def build_member(file: ArchiveFile, modified_at: datetime) -> MemberFile:
    method = ZIP_AUTO(file.byte_count, level=COMPRESSION_LEVEL)
    return file.path, modified_at, FILE_MODE, method, read_chunks(file.content)


def read_chunks(content: IO[bytes]) -> Iterator[bytes]:
    with content:
        while chunk := content.read(CHUNK_BYTE_COUNT):
            yield chunk
