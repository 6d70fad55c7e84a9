from uuid import UUID

from sqlmodel import Field, Relationship

from aplomb.mailing.models import QueuedMail
from aplomb.projects.models import ProjectMember


class Digest(QueuedMail, table=True):
    """One unsent mail to a member about a series of fixes and disputes in one project."""

    project_id: UUID = Field(foreign_key="project.id")
    member_id: UUID = Field(foreign_key="project_member.id")
    # The inclusive range of the events' row versions.
    first_row_version: int
    last_row_version: int

    member: ProjectMember = Relationship()
