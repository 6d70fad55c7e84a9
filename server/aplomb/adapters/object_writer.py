from collections.abc import Callable
from io import BytesIO

# S3 takes at most 10,000 parts, of at least 5 MiB each except the last. Some stores also require
# them to be of equal size.
PART_BYTE_COUNT = 8 * 1024 * 1024


class ObjectWriter:
    """A write-only file that cannot seek. It passes its content to `write_part` in parts."""

    def __init__(self, write_part: Callable[[bytes], object]) -> None:
        self._write_part = write_part
        self._part = BytesIO()
        self._byte_count = 0

    def write(self, content: bytes) -> int:
        remaining_content = memoryview(content)
        # Strictly greater, so that the last part is empty only if the object is.
        while len(remaining_content) > (free_byte_count := PART_BYTE_COUNT - self._part.tell()):
            self._part.write(remaining_content[:free_byte_count])
            remaining_content = remaining_content[free_byte_count:]
            # getvalue copies nothing, and the next part overwrites the same buffer.
            self._write_part(self._part.getvalue())
            self._part.seek(0)
        self._part.write(remaining_content)
        self._byte_count += len(content)
        return len(content)

    def tell(self) -> int:
        return self._byte_count

    def write_last_part(self) -> None:
        self._part.truncate()
        self._write_part(self._part.getvalue())
