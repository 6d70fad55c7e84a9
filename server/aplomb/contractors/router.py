from collections.abc import Callable
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Path
from sqlmodel import Session

from aplomb.accounts.dependencies import UserDependency
from aplomb.accounts.models import User
from aplomb.adapters.event_bus import EventBus
from aplomb.contractors.links import deactivate_link, rotate_link_token
from aplomb.contractors.models import Contractor
from aplomb.contractors.schemas import ContractorRecord
from aplomb.contractors.service import get_accessible_contractor
from aplomb.dependencies import EventBusDependency, SessionDependency
from aplomb.projects.events import publish_project_change
from aplomb.projects.transaction import open_project_transaction

ContractorIdParameter = Annotated[UUID, Path(alias="contractorId")]

router = APIRouter(prefix="/contractors", tags=["contractors"])


@router.post("/{contractorId}/revoke-link")
def revoke_link(
    contractor_id: ContractorIdParameter,
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> ContractorRecord:
    """Invalidate the contractor's link token permanently. Idempotent."""
    return update_link(session, event_bus, user, contractor_id, deactivate_link)


@router.post("/{contractorId}/replace-link")
def replace_link(
    contractor_id: ContractorIdParameter,
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> ContractorRecord:
    """Replace the contractor's active or revoked link with a new, active one."""
    return update_link(session, event_bus, user, contractor_id, rotate_link_token)


def update_link(
    session: Session,
    event_bus: EventBus,
    user: User,
    contractor_id: UUID,
    apply_update: Callable[[Contractor], None],
) -> ContractorRecord:
    contractor = get_accessible_contractor(session, user, contractor_id)
    with open_project_transaction(session, contractor.project_id) as transaction:
        apply_update(contractor)
        transaction.save(contractor)
    publish_project_change(session, event_bus, contractor.project_id)
    return ContractorRecord.model_validate(contractor)
