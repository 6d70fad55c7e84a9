from sqlalchemy import UniqueConstraint
from sqlmodel import Relationship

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

    # The highest row_version among all the rows of the project.
    last_row_version: int = 0


class ProjectMember(ProjectMemberRecord, table=True):
    __tablename__ = "project_member"
    __table_args__ = (create_pull_index(), UniqueConstraint("email", "project_id"))


class Floor(FloorRecord, table=True):
    __table_args__ = (create_pull_index(),)


class Unit(UnitRecord, table=True):
    __table_args__ = (create_pull_index(),)

    floor: Floor | None = Relationship()


class Room(RoomRecord, table=True):
    __table_args__ = (create_pull_index(),)

    unit: Unit = Relationship()
