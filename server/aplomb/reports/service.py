from collections.abc import Iterable
from uuid import UUID

from sqlmodel import Session, col, or_, select

from aplomb.accounts.models import User
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.models import Floor, Unit
from aplomb.projects.service import can_access_project
from aplomb.reports.models import Report, Signatory
from aplomb.reports.schemas import ReportStatus, SignatureStatus


def get_accessible_report(session: Session, user: User, report_id: UUID) -> Report:
    report = session.get(Report, report_id)
    if report is None or not can_access_project(session, user, report.project_id):
        raise ApiError(ErrorCode.RECORD_NOT_FOUND, f"report {report_id} was not found")
    return report


def get_signature_statuses(session: Session, report: Report) -> set[SignatureStatus]:
    query = select(col(Signatory.signature_status)).where(
        Signatory.report_id == report.id, col(Signatory.deleted_at).is_(None)
    )
    return set(session.exec(query))


def get_signatory_names(session: Session, report: Report) -> dict[UUID, str]:
    query = select(Signatory.id, Signatory.name).where(
        Signatory.report_id == report.id, col(Signatory.deleted_at).is_(None)
    )
    return dict(session.exec(query).all())


def check_entries_complete(report: Report, signatory_names: Iterable[str]) -> None:
    """A draft may hold deadline labels and roles that it took over from another report."""
    if any(deadline.date is None for deadline in report.deadlines):
        raise ApiError(ErrorCode.REPORT_INCOMPLETE, f"report {report.id} has an undated deadline")
    if not all(signatory_names):
        raise ApiError(ErrorCode.REPORT_INCOMPLETE, f"report {report.id} has an unnamed signatory")


def check_own_draft(report: Report, user: User) -> None:
    if report.status == ReportStatus.SIGNED:
        raise ApiError(ErrorCode.REPORT_LOCKED, f"report {report.id} is signed")
    if report.author_id != user.id:
        raise ApiError(ErrorCode.NOT_REPORT_AUTHOR, f"Only its author can edit report {report.id}")


def has_signature(session: Session, report: Report) -> bool:
    return SignatureStatus.SIGNED in get_signature_statuses(session, report)


def check_no_signature(session: Session, report: Report) -> None:
    if has_signature(session, report):
        raise ApiError(ErrorCode.REPORT_LOCKED, f"report {report.id} already has a signature")


def is_listed_in_signed_report(session: Session, defect: Defect) -> bool:
    """Tell whether a report with at least one signature, finalised or not, lists `defect`."""
    signed_report_ids = select(Signatory.report_id).where(
        Signatory.project_id == defect.project_id,
        Signatory.signature_status == SignatureStatus.SIGNED,
    )
    reports = session.exec(select(Report).where(col(Report.id).in_(signed_report_ids))).all()
    return any(
        snapshot.id == defect.id for report in reports for snapshot in report.defect_snapshots
    )


def is_scope_of_signed_report(session: Session, row: Contractor | Floor | Unit) -> bool:
    """Tell whether a report with a signature is scoped to `row`, or to a unit on it."""
    query = (
        select(Report.id)
        .join(Signatory, col(Signatory.report_id) == Report.id)
        .outerjoin(Unit, col(Unit.id) == Report.scope_unit_id)
        .where(
            Report.project_id == row.project_id,
            Signatory.signature_status == SignatureStatus.SIGNED,
            or_(
                Report.scope_contractor_id == row.id,
                Report.scope_floor_id == row.id,
                Unit.id == row.id,
                Unit.floor_id == row.id,
            ),
        )
        .limit(1)
    )
    return session.exec(query).first() is not None
