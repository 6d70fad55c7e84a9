from uuid import UUID

from sqlalchemy import Index
from sqlmodel import Field, Relationship

from aplomb.field_types import OptionalTimestamp
from aplomb.models import create_pull_index
from aplomb.projects.schemas import (
    FloorRecord,
    ProjectMemberRecord,
    ProjectRecord,
    RoomRecord,
    UnitRecord,
)


class Project(ProjectRecord, table=True):
    __table_args__ = (create_pull_index(),)

    # None marks a deleted project that awaits its purge. It has no members, so no client reads it.
    owner_id: UUID | None = Field(foreign_key="user.id")  # type: ignore[assignment]
    # The highest row_version among all the rows of the project.
    last_row_version: int = 0
    # The last_row_version of the latest backup that was restored.
    restored_row_version: int = 0
    # The row_version of the last fix or dispute that a digest covers.
    digest_row_version: int = 0


class ProjectMember(ProjectMemberRecord, table=True):
    """An address has at most one active row per project, and a tombstone for each removal."""

    __tablename__ = "project_member"
    __table_args__ = (
        create_pull_index(),
        Index(None, "email", "project_id"),
        Index(None, "inviter_id", "invited_at"),
    )

    # For the invitation limit. Both are None for the project's creator.
    inviter_id: UUID | None = None
    invited_at: OptionalTimestamp = None


class Floor(FloorRecord, table=True):
    __table_args__ = (create_pull_index(),)


class Unit(UnitRecord, table=True):
    __table_args__ = (create_pull_index(),)

    floor: Floor | None = Relationship()


class Room(RoomRecord, table=True):
    __table_args__ = (create_pull_index(),)

    unit: Unit = Relationship()
