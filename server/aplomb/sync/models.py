from uuid import UUID, uuid4

from sqlalchemy import Index
from sqlmodel import Field, SQLModel

from aplomb.column_types import TypedJson
from aplomb.field_types import Timestamp


class AppliedChange(SQLModel, table=True):
    """The idempotency record of a change."""

    __tablename__ = "applied_change"
    __table_args__ = (Index(None, "project_id", "entity_id"),)

    project_id: UUID = Field(primary_key=True, foreign_key="project.id")
    change_id: UUID = Field(primary_key=True)
    applied_at: Timestamp
    # What the change edited, for recovery. A change of an earlier epoch has no entity_id.
    entity_id: UUID | None = None
    field_names: list[str] | None = Field(default=None, sa_type=TypedJson(list[str]))
    lost_row_version: int | None = None


class SyncEpoch(SQLModel, table=True):
    """A single row. Replacing its id after a restore from backup expires every cursor."""

    __tablename__ = "sync_epoch"

    id: UUID = Field(default_factory=uuid4, primary_key=True)
