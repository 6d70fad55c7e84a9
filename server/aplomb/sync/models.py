from uuid import UUID, uuid4

from sqlmodel import Field, SQLModel

from aplomb.field_types import Timestamp


class AppliedChange(SQLModel, table=True):
    """The idempotency record of a change."""

    __tablename__ = "applied_change"

    project_id: UUID = Field(primary_key=True, foreign_key="project.id")
    change_id: UUID = Field(primary_key=True)
    applied_at: Timestamp


class SyncEpoch(SQLModel, table=True):
    """A single row. Replacing its id after a restore from backup expires every cursor."""

    __tablename__ = "sync_epoch"

    id: UUID = Field(default_factory=uuid4, primary_key=True)
