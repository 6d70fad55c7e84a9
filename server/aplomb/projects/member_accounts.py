"""Applies a change of an account to the projects that it is a member of."""

from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.accounts.models import User
from aplomb.accounts.service import delete_user
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.deleted_projects import mark_for_purge
from aplomb.projects.models import Project, ProjectMember
from aplomb.projects.service import find_active_member, list_member_rows
from aplomb.projects.transaction import ProjectTransaction, open_project_transaction


def update_member_names(session: Session, user: User) -> list[UUID]:
    """Copy the committed name of `user` to its member rows, and return their project ids."""
    query = select(ProjectMember.project_id).where(
        ProjectMember.email == user.email,
        ProjectMember.name != user.name,
        col(ProjectMember.deleted_at).is_(None),
    )
    project_ids = list(session.exec(query))
    for project_id in project_ids:
        with open_project_transaction(session, project_id) as transaction:
            if member := find_active_member(transaction, user.email):
                member.name = user.name
                transaction.save(member)
    return project_ids


def delete_user_with_memberships(session: Session, user: User) -> list[UUID]:
    """Delete the account in one transaction, and return the ids of the projects that changed."""
    # Other writers lock a project before an account, so the same order avoids a deadlock.
    lock_member_projects(session, user)
    if session.get(User, user.id, with_for_update=True) is None:
        raise ApiError(ErrorCode.UNAUTHORIZED, "The account is already deleted")
    # Again, for a project that the user created or joined before the account was locked.
    projects = lock_member_projects(session, user)
    if any(project.owner_id == user.id and project.deleted_at is None for project in projects):
        raise ApiError(ErrorCode.OWNS_PROJECTS, "The account owns a project that is not deleted")

    for project in projects:
        transaction = ProjectTransaction(session, project)
        erase_member_rows(transaction, user)
        if project.owner_id == user.id:
            mark_for_purge(transaction)
    delete_user(session, user)
    session.commit()
    return [project.id for project in projects]


def lock_member_projects(session: Session, user: User) -> list[Project]:
    """Lock and return every project that `user` is or was a member of."""
    project_ids = session.exec(
        select(ProjectMember.project_id).where(ProjectMember.email == user.email)
    ).all()
    query = select(Project).where(col(Project.id).in_(project_ids)).order_by(col(Project.id))
    return list(session.exec(query.with_for_update()))


def erase_member_rows(transaction: ProjectTransaction, user: User) -> None:
    for member in list_member_rows(transaction, user.email):
        member.email = ""
        member.name = ""
        member.deleted_at = member.deleted_at or get_current_time()
        transaction.save(member)
