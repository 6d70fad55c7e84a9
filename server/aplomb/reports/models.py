from typing import Optional

from sqlmodel import Relationship

from aplomb.contractors.models import Contractor
from aplomb.models import create_pull_index
from aplomb.projects.models import Floor, Unit
from aplomb.reports.schemas import ReportRecord, SignatoryRecord


class Report(ReportRecord, table=True):
    __table_args__ = (create_pull_index(),)

    scope_contractor: Contractor | None = Relationship()
    scope_floor: Floor | None = Relationship()
    scope_unit: Unit | None = Relationship()
    previous_report: Optional["Report"] = Relationship(
        sa_relationship_kwargs={"remote_side": "Report.id"}
    )


class Signatory(SignatoryRecord, table=True):
    __table_args__ = (create_pull_index(),)

    report: Report = Relationship()
