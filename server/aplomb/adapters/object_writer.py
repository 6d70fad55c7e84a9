from collections.abc import Callable

# S3 takes at most 10,000 parts, of at least 5 MiB each except the last. Some stores also require
# them to be of equal size.
PART_BYTE_COUNT = 8 * 1024 * 1024


class ObjectWriter:
    """A write-only file that cannot seek. It passes its content to `write_part` in parts."""

    def __init__(self, write_part: Callable[[bytes], object]) -> None:
        self._write_part = write_part
        self._buffer = bytearray()
        self._byte_count = 0

    def write(self, content: bytes) -> int:
        self._buffer += content
        self._byte_count += len(content)
        # Strictly greater, so that the last part is empty only if the object is.
        while len(self._buffer) > PART_BYTE_COUNT:
            self._write_part(bytes(self._buffer[:PART_BYTE_COUNT]))
            del self._buffer[:PART_BYTE_COUNT]
        return len(content)

    def tell(self) -> int:
        return self._byte_count

    def write_last_part(self) -> None:
        self._write_part(bytes(self._buffer))
