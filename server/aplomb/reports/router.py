from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Path

from aplomb.accounts.dependencies import UserDependency
from aplomb.dependencies import EventBusDependency, SessionDependency
from aplomb.projects.events import publish_project_change
from aplomb.projects.transaction import open_project_transaction
from aplomb.reports.finalisation import mark_report_signed
from aplomb.reports.schemas import ReportRecord
from aplomb.reports.service import get_accessible_report

ReportIdParameter = Annotated[UUID, Path(alias="reportId")]

router = APIRouter(tags=["reports"])


@router.post("/reports/{reportId}/finalise")
def finalise_report(
    report_id: ReportIdParameter,
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> ReportRecord:
    """Mark a report as signed, once its signatures and its PDF have arrived. Idempotent."""
    report = get_accessible_report(session, user, report_id)
    with open_project_transaction(session, report.project_id) as transaction:
        mark_report_signed(transaction, user, report)
    publish_project_change(session, event_bus, report.project_id)
    return ReportRecord.model_validate(report)
