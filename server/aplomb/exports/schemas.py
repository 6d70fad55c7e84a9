from enum import StrEnum, auto
from uuid import UUID

from pydantic import ConfigDict, Field

from aplomb.downloads.files import XLSX_CONTENT_TYPE, ZIP_CONTENT_TYPE
from aplomb.field_types import ClientUuid, UtcDateTime
from aplomb.schemas import ApiSchema, Language


class ExportKind(StrEnum):
    FINAL_FILE = auto()
    REGISTER = auto()


class ExportStatus(StrEnum):
    QUEUED = auto()
    RUNNING = auto()
    COMPLETED = auto()
    FAILED = auto()


CONTENT_TYPES = {
    ExportKind.FINAL_FILE: ZIP_CONTENT_TYPE,
    ExportKind.REGISTER: XLSX_CONTENT_TYPE,
}


class ExportRequest(ApiSchema):
    id: ClientUuid
    kind: ExportKind
    scope_unit_id: UUID | None = Field(
        default=None, description="An apartment. Null for the whole building."
    )
    language: Language


class ExportJobResponse(ApiSchema):
    """`fileName`, `byteCount` and `sha256` are null until `status` is `completed`."""

    model_config = ConfigDict(from_attributes=True)

    id: UUID
    kind: ExportKind
    scope_unit_id: UUID | None
    language: Language
    status: ExportStatus
    processed_file_count: int
    total_file_count: int = Field(description="0 until a worker has read the records.")
    missing_file_count: int = Field(description="The files that the read-me names as missing.")
    file_name: str | None
    byte_count: int | None
    sha256: str | None
    created_at: UtcDateTime
    expires_at: UtcDateTime
