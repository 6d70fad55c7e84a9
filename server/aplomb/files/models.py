from uuid import UUID

from sqlmodel import Field, SQLModel

from aplomb.field_types import Timestamp


class StoredFile(SQLModel, table=True):
    """A photo or PDF whose bytes are in the object store. A key is unique within its project."""

    __tablename__ = "stored_file"

    key: UUID = Field(primary_key=True)
    project_id: UUID = Field(primary_key=True, foreign_key="project.id")
    content_type: str = Field(max_length=64)
    byte_count: int
    sha256: str = Field(max_length=64)
    uploaded_at: Timestamp

    @property
    def object_name(self) -> str:
        return get_object_name(self.project_id, self.sha256)


def get_object_name(project_id: UUID, sha256: str) -> str:
    # Named by content, so an upload of other bytes under the same key overwrites nothing.
    return f"{project_id}/files/{sha256}"
