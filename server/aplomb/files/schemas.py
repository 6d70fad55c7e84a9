from uuid import UUID

from fastapi import UploadFile
from pydantic import ConfigDict

from aplomb.schemas import ApiSchema


class UploadRequest(ApiSchema):
    project_id: UUID
    key: UUID
    file: UploadFile


class UploadResponse(ApiSchema):
    model_config = ConfigDict(from_attributes=True)

    key: UUID
    content_type: str
    byte_count: int
    sha256: str
