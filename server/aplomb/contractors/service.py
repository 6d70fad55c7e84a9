from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.contractors.models import Contractor
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.models import Project
from aplomb.projects.service import can_access_project


def find_contractor_by_link_token(session: Session, link_token: str) -> Contractor | None:
    """Return None if the link is unknown or revoked, or its contractor or project is deleted."""
    query = (
        select(Contractor)
        .join(Project)
        .where(
            Contractor.link_token == link_token,
            col(Contractor.link_active),
            col(Contractor.deleted_at).is_(None),
            col(Project.deleted_at).is_(None),
        )
    )
    return session.exec(query).one_or_none()


def get_accessible_contractor(session: Session, user: User, contractor_id: UUID) -> Contractor:
    contractor = session.get(Contractor, contractor_id)
    if (
        contractor is None
        or contractor.deleted_at is not None
        or not can_access_project(session, user, contractor.project_id)
    ):
        raise ApiError(ErrorCode.RECORD_NOT_FOUND, f"contractor {contractor_id} was not found")
    return contractor
