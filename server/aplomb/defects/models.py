from sqlalchemy import Index, UniqueConstraint
from sqlmodel import Relationship

from aplomb.contractors.models import Contractor
from aplomb.defects.schemas import DefectEventRecord, DefectRecord, FixReportRecord, PhotoRecord
from aplomb.models import create_pull_index
from aplomb.plans.models import Plan
from aplomb.projects.models import Room


class Defect(DefectRecord, table=True):
    __table_args__ = (create_pull_index(), UniqueConstraint("project_id", "number"))

    room: Room = Relationship()
    contractor: Contractor | None = Relationship()
    plan: Plan | None = Relationship()


class Photo(PhotoRecord, table=True):
    __table_args__ = (create_pull_index(), Index(None, "project_id", "uploaded"))

    defect: Defect = Relationship()


class FixReport(FixReportRecord, table=True):
    __tablename__ = "fix_report"
    __table_args__ = (create_pull_index(),)

    defect: Defect = Relationship()
    contractor: Contractor = Relationship()
    photo: Photo = Relationship()


class DefectEvent(DefectEventRecord, table=True):
    __tablename__ = "defect_event"
    # The second index finds a contractor's new events for the digests.
    __table_args__ = (create_pull_index(), Index(None, "contractor_id", "row_version"))

    defect: Defect = Relationship()
