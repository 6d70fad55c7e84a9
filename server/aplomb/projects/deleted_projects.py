from datetime import datetime, timedelta

from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.models import Project
from aplomb.projects.schemas import DeletedProject
from aplomb.projects.service import select_active_members
from aplomb.projects.transaction import ProjectTransaction

RETENTION_PERIOD = timedelta(days=30)


def get_retention_cutoff() -> datetime:
    """Return the latest `deleted_at` of a project that can no longer be restored."""
    return get_current_time() - RETENTION_PERIOD


def is_past_retention(project: Project) -> bool:
    return project.deleted_at is not None and project.deleted_at <= get_retention_cutoff()


def list_restorable_projects(session: Session, user: User) -> list[DeletedProject]:
    query = (
        select(Project).where(Project.owner_id == user.id).order_by(col(Project.deleted_at).desc())
    )
    return [
        DeletedProject(
            id=project.id,
            name=project.name,
            address_line=project.address_line,
            deleted_at=project.deleted_at,
            purge_at=project.deleted_at + RETENTION_PERIOD,
        )
        for project in session.exec(query)
        if project.deleted_at is not None and not is_past_retention(project)
    ]


def restore_deleted_project(transaction: ProjectTransaction, user: User) -> None:
    project = transaction.project
    if project.owner_id != user.id or is_past_retention(project):
        raise ProjectNotFoundError(project.id)
    if project.deleted_at is not None:
        project.deleted_at = None
        project.updated_at = get_current_time()
        transaction.save(project)


def mark_for_purge(transaction: ProjectTransaction) -> None:
    """Remove the owner and the members of a deleted project, so that nobody can restore it."""
    transaction.project.owner_id = None
    for member in transaction.session.exec(select_active_members(transaction.project.id)).all():
        member.deleted_at = get_current_time()
        transaction.save(member)
