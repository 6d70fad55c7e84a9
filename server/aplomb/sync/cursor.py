import struct
from base64 import urlsafe_b64decode, urlsafe_b64encode
from dataclasses import dataclass
from uuid import UUID

from aplomb.errors import ApiError, ErrorCode

# Binary rather than JSON: the cursor is sent in a URL and grows with the user's projects.
EPOCH_BYTE_COUNT = 16
PROJECT_ENTRY = struct.Struct(">16sI")


@dataclass
class Cursor:
    """What a device has pulled: every row up to a `row_version`, per project id."""

    epoch: UUID
    row_versions: dict[UUID, int]


def encode_cursor(cursor: Cursor) -> str:
    entries = b"".join(
        PROJECT_ENTRY.pack(project_id.bytes, row_version)
        for project_id, row_version in cursor.row_versions.items()
    )
    return urlsafe_b64encode(cursor.epoch.bytes + entries).decode()


def decode_cursor(text: str) -> Cursor:
    try:
        content = urlsafe_b64decode(text)
        entries = PROJECT_ENTRY.iter_unpack(content[EPOCH_BYTE_COUNT:])
        return Cursor(
            epoch=UUID(bytes=content[:EPOCH_BYTE_COUNT]),
            row_versions={UUID(bytes=id_bytes): row_version for id_bytes, row_version in entries},
        )
    except (ValueError, struct.error) as error:
        raise ApiError(ErrorCode.VALIDATION_FAILED, "since is not a valid cursor") from error
