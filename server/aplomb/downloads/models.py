from uuid import UUID

from sqlalchemy import Index
from sqlmodel import Field

from aplomb.downloads.files import DownloadableFile
from aplomb.field_types import Timestamp


class DownloadLink(DownloadableFile, table=True):
    __tablename__ = "download_link"
    __table_args__ = (Index(None, "expires_at"),)

    token_sha256: str = Field(primary_key=True, max_length=64)
    project_id: UUID = Field(foreign_key="project.id")
    expires_at: Timestamp
