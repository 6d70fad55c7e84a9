from uuid import UUID

from sqlmodel import Session, col, or_, select, update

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


def revoke_links_of_deleted_rows(session: Session) -> None:
    """Revoke the links of deleted contractors and of deleted projects. The caller commits.

    After a restore from backup, no device can repeat a lost revocation of these links, so
    undeleting their row would make the token valid again. No `row_version` changes: the new
    epoch makes every device pull all rows.
    """
    deleted_project_ids = select(Project.id).where(col(Project.deleted_at).is_not(None))
    is_deleted = or_(
        col(Contractor.deleted_at).is_not(None), col(Contractor.project_id).in_(deleted_project_ids)
    )
    session.exec(update(Contractor).where(is_deleted).values(link_active=False))
