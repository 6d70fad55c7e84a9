from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Path, status

from aplomb.accounts.dependencies import UserDependency
from aplomb.dependencies import AdaptersDependency, EventBusDependency, SessionDependency
from aplomb.projects.deleted_projects import list_restorable_projects, restore_deleted_project
from aplomb.projects.events import publish_project_change
from aplomb.projects.member_notifications import notify_members
from aplomb.projects.schemas import DeletedProject, TransferRequest
from aplomb.projects.transaction import open_project_transaction
from aplomb.projects.transfer import transfer_ownership

ProjectIdParameter = Annotated[UUID, Path(alias="projectId")]

router = APIRouter(prefix="/projects", tags=["projects"])


@router.get("/deleted")
def list_deleted_projects(user: UserDependency, session: SessionDependency) -> list[DeletedProject]:
    """Return the caller's own projects that can still be restored, the last deleted first."""
    return list_restorable_projects(session, user)


@router.post("/{projectId}/restore", status_code=status.HTTP_204_NO_CONTENT)
def restore_project(
    project_id: ProjectIdParameter,
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> None:
    """Undo the deletion of the caller's own project. Idempotent."""
    with open_project_transaction(session, project_id) as transaction:
        restore_deleted_project(transaction, user)
    publish_project_change(session, event_bus, project_id)


@router.post("/{projectId}/transfer", status_code=status.HTTP_204_NO_CONTENT)
def transfer_project(
    project_id: ProjectIdParameter,
    body: TransferRequest,
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> None:
    """Make the member `memberId` the owner. The caller stays in the project as an inspector."""
    with open_project_transaction(session, project_id) as transaction:
        transfer_ownership(transaction, user, body.member_id)
    publish_project_change(session, adapters.event_bus, project_id)
    notify_members(session, adapters, user, transaction.member_events)
