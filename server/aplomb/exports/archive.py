from collections.abc import Iterable, Iterator
from dataclasses import dataclass
from datetime import datetime
from hashlib import sha256
from stat import S_IFREG

from stream_zip import ZIP_AUTO, MemberFile, stream_zip

from aplomb.clock import SITE_TIME_ZONE

CHECKSUMS_PATH = "SHA256SUMS.txt"
CHUNK_BYTE_COUNT = 1024 * 1024
FILE_MODE = S_IFREG | 0o644
# JPEG, PDF and XLSX are compressed already.
COMPRESSION_LEVEL = 0


@dataclass(frozen=True)
class ArchiveFile:
    path: str
    content: bytes
    sha256: str


def create_generated_file(path: str, content: bytes) -> ArchiveFile:
    return ArchiveFile(path, content, sha256(content).hexdigest())


def stream_archive(files: Iterable[ArchiveFile], modified_at: datetime) -> Iterable[bytes]:
    """Return the chunks of a ZIP of `files` and their sums. It uses ZIP64 where it needs to."""
    site_time = modified_at.astimezone(SITE_TIME_ZONE)

    def build_member(path: str, content: bytes) -> MemberFile:
        method = ZIP_AUTO(len(content), level=COMPRESSION_LEVEL)
        return path, site_time, FILE_MODE, method, split_into_chunks(content)

    def iterate_members() -> Iterator[MemberFile]:
        checksum_lines = []
        for file in files:
            yield build_member(file.path, file.content)
            checksum_lines.append(f"{file.sha256}  {file.path}\n")
        yield build_member(CHECKSUMS_PATH, "".join(checksum_lines).encode())

    # An extended timestamp overflows in 2038.
    return stream_zip(iterate_members(), chunk_size=CHUNK_BYTE_COUNT, extended_timestamps=False)


def split_into_chunks(content: bytes) -> Iterator[bytes]:
    for offset in range(0, len(content), CHUNK_BYTE_COUNT):
        yield content[offset : offset + CHUNK_BYTE_COUNT]
