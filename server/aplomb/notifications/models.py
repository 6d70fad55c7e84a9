from uuid import UUID

from sqlalchemy import Index
from sqlmodel import Field, Relationship, col

from aplomb.contractors.models import Contractor
from aplomb.defects.models import DefectEvent
from aplomb.mailing.models import QueuedMail
from aplomb.projects.models import ProjectMember

# Finds a contractor's new events without reading those of the project's members.
Index(None, col(DefectEvent.contractor_id), col(DefectEvent.row_version))


class Digest(QueuedMail, table=True):
    """One unsent mail to a member about a series of fixes and disputes by one contractor."""

    project_id: UUID = Field(foreign_key="project.id")
    member_id: UUID = Field(foreign_key="project_member.id")
    contractor_id: UUID = Field(foreign_key="contractor.id")
    # The inclusive range of the events' row versions.
    first_row_version: int
    last_row_version: int

    member: ProjectMember = Relationship()
    contractor: Contractor = Relationship()
