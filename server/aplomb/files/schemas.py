from uuid import UUID

from fastapi import UploadFile
from pydantic import ConfigDict

from aplomb.field_types import ClientUuid
from aplomb.schemas import ApiSchema


class UploadRequest(ApiSchema):
    project_id: UUID
    key: ClientUuid
    file: UploadFile


class UploadResponse(ApiSchema):
    model_config = ConfigDict(from_attributes=True)

    key: ClientUuid
    content_type: str
    byte_count: int
    sha256: str
