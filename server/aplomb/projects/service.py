from uuid import UUID

from sqlmodel import Session, col, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.models import Project, ProjectMember
from aplomb.projects.schemas import MemberRole
from aplomb.projects.transaction import ProjectTransaction


def select_accessible_projects(user: User) -> SelectOfScalar[Project]:
    """Return the query of the projects that `user` is a member of and that are not deleted."""
    return (
        select(Project)
        .join(ProjectMember)
        .where(ProjectMember.email == user.email, col(Project.deleted_at).is_(None))
    )


def can_access_project(session: Session, user: User, project_id: UUID) -> bool:
    query = select_accessible_projects(user).where(Project.id == project_id)
    return session.exec(query).first() is not None


def get_member(transaction: ProjectTransaction, user: User) -> ProjectMember:
    query = select(ProjectMember).where(
        ProjectMember.project_id == transaction.project.id, ProjectMember.email == user.email
    )
    member = transaction.session.exec(query).one_or_none()
    if member is None:
        raise ProjectNotFoundError(transaction.project.id)
    return member


def insert_project(session: Session, project: Project, owner: User) -> None:
    """Insert `project`, which locks its row, and its owner's membership. The caller commits."""
    project.owner_id = owner.id
    project.updated_at = get_current_time()
    transaction = ProjectTransaction(session, project)
    transaction.save(project)
    session.flush()
    transaction.save(ProjectMember(project_id=project.id, email=owner.email, role=MemberRole.OWNER))
    session.flush()
