from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Path

from aplomb.accounts.dependencies import UserDependency
from aplomb.dependencies import EventBusDependency, SessionDependency
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.events import publish_project_change
from aplomb.projects.service import can_access_project
from aplomb.projects.transaction import open_project_transaction
from aplomb.reports.finalisation import mark_report_signed
from aplomb.reports.models import Report
from aplomb.reports.schemas import ReportRecord

router = APIRouter(tags=["reports"])


@router.post("/reports/{reportId}/finalise")
def finalise_report(
    report_id: Annotated[UUID, Path(alias="reportId")],
    user: UserDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
) -> ReportRecord:
    """Mark a report as signed, once its signatures and its PDF have arrived. Idempotent."""
    report = session.get(Report, report_id)
    if report is None or not can_access_project(session, user, report.project_id):
        raise ApiError(ErrorCode.RECORD_NOT_FOUND, f"report {report_id} was not found")
    with open_project_transaction(session, report.project_id) as transaction:
        mark_report_signed(transaction, user, report)
    publish_project_change(session, event_bus, report.project_id)
    return ReportRecord.model_validate(report)
