"""A contractor's claim that a defect is not its own. A dispute is an event of kind `disputed`."""

from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

from sqlmodel import Session, col, select

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.history import record_defect_event
from aplomb.defects.models import Defect, DefectEvent
from aplomb.defects.schemas import DefectEventKind, DefectStatus
from aplomb.defects.submissions import check_accepts_dispute, get_assigned_defect
from aplomb.projects.transaction import ProjectTransaction


@dataclass(frozen=True)
class ContractorDispute:
    note: str
    disputed_at: datetime
    # None while the dispute is open.
    reply: str | None


def record_dispute(
    transaction: ProjectTransaction, contractor: Contractor, defect_id: UUID, note: str
) -> DefectEvent:
    """Flag one of the defects of `contractor`."""
    defect = get_assigned_defect(transaction.session, contractor, defect_id)
    check_accepts_dispute(defect)
    # The event takes the lower row version, so that no page of a pull brings the flag without it.
    dispute = record_defect_event(
        transaction, defect, contractor, DefectEventKind.DISPUTED, note=note
    )
    defect.is_disputed = True
    defect.updated_at = get_current_time()
    transaction.save(defect)
    return dispute


def has_open_dispute(status: DefectStatus, *, is_disputed: bool) -> bool:
    """A closure ends a dispute without clearing `is_disputed`."""
    return is_disputed and status != DefectStatus.COMPLIANT


def find_open_dispute(session: Session, defect: Defect) -> DefectEvent | None:
    if not has_open_dispute(defect.status, is_disputed=defect.is_disputed):
        return None
    return session.exec(
        select(DefectEvent)
        .where(DefectEvent.defect_id == defect.id, DefectEvent.kind == DefectEventKind.DISPUTED)
        .order_by(col(DefectEvent.row_version).desc())
        .limit(1)
    ).first()


def get_contractor_disputes(
    session: Session, contractor: Contractor
) -> dict[UUID, ContractorDispute]:
    """Return the open or answered dispute of each open defect of `contractor`, by defect id.

    A defect is omitted if its latest dispute is another contractor's, or ended without a reply.
    """
    query = (
        select(DefectEvent, Defect)
        .join(Defect)
        .where(
            Defect.contractor_id == contractor.id,
            Defect.status != DefectStatus.COMPLIANT,
            col(Defect.deleted_at).is_(None),
            DefectEvent.kind == DefectEventKind.DISPUTED,
        )
        .order_by(col(DefectEvent.row_version))
    )
    latest_rows = {defect.id: (event, defect) for event, defect in session.exec(query)}
    return {
        defect.id: ContractorDispute(
            note=event.note,
            disputed_at=event.occurred_at,
            reply=None if defect.is_disputed else defect.dispute_reply,
        )
        for event, defect in latest_rows.values()
        if event.contractor_id == contractor.id
        and (defect.is_disputed or defect.answered_dispute_id == event.id)
    }
