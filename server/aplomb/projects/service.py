from uuid import UUID

from sqlmodel import Session, col, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.errors import ProjectNotFoundError
from aplomb.projects.models import Project, ProjectMember
from aplomb.projects.schemas import MemberRole
from aplomb.projects.transaction import ProjectTransaction


def select_accessible_projects(user: User) -> SelectOfScalar[Project]:
    """Return the query of the projects that `user` is a member of and that are not deleted."""
    return (
        select(Project)
        .join(ProjectMember)
        .where(
            ProjectMember.email == user.email,
            col(ProjectMember.deleted_at).is_(None),
            col(Project.deleted_at).is_(None),
        )
    )


def can_access_project(session: Session, user: User, project_id: UUID) -> bool:
    query = select_accessible_projects(user).where(Project.id == project_id)
    return session.exec(query).first() is not None


def check_project_access(session: Session, user: User, project_id: UUID) -> None:
    if not can_access_project(session, user, project_id):
        raise ProjectNotFoundError(project_id)


def select_active_members(project_id: UUID) -> SelectOfScalar[ProjectMember]:
    return select(ProjectMember).where(
        ProjectMember.project_id == project_id, col(ProjectMember.deleted_at).is_(None)
    )


def find_active_member(transaction: ProjectTransaction, email: str) -> ProjectMember | None:
    query = select_active_members(transaction.project.id).where(ProjectMember.email == email)
    return transaction.session.exec(query).one_or_none()


def get_member(transaction: ProjectTransaction, user: User) -> ProjectMember:
    member = find_active_member(transaction, user.email)
    if member is None:
        raise ProjectNotFoundError(transaction.project.id)
    return member


def list_member_rows(transaction: ProjectTransaction, email: str) -> list[ProjectMember]:
    """Return the project's member rows of `email`, tombstones included."""
    query = select(ProjectMember).where(
        ProjectMember.project_id == transaction.project.id, ProjectMember.email == email
    )
    return list(transaction.session.exec(query))


def check_project_owner(project: Project, user: User) -> None:
    if project.owner_id != user.id:
        raise ApiError(ErrorCode.NOT_PROJECT_OWNER, f"project {project.id} has another owner")


def insert_project(session: Session, project: Project, owner: User) -> None:
    """Insert `project`, which locks its row, and its owner's membership. The caller commits."""
    project.owner_id = owner.id
    project.updated_at = get_current_time()
    transaction = ProjectTransaction(session, project)
    transaction.save(project)
    session.flush()
    transaction.save(
        ProjectMember(
            project_id=project.id, email=owner.email, name=owner.name, role=MemberRole.OWNER
        )
    )
    session.flush()
