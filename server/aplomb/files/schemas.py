from uuid import UUID

from pydantic import ConfigDict

from aplomb.schemas import ApiSchema


class UploadResponse(ApiSchema):
    model_config = ConfigDict(from_attributes=True)

    key: UUID
    content_type: str
    byte_count: int
    sha256: str
