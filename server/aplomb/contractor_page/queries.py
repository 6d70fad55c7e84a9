"""The page's reads. Each starts from a query that is scoped to the link's contractor."""

from collections.abc import Sequence
from uuid import UUID

from sqlmodel import Session, col, func, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractor_page.rows import PlanSummary
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect, DefectEvent, FixReport
from aplomb.defects.schemas import DefectEventKind, DefectStatus
from aplomb.files.models import StoredFile
from aplomb.models import load_rows
from aplomb.plans.models import Plan
from aplomb.projects.models import Project


def find_defect(session: Session, contractor: Contractor, defect_id: UUID) -> Defect | None:
    return session.exec(select_contractor_defects(contractor).where(Defect.id == defect_id)).first()


def count_defects_by_status(
    session: Session, contractor: Contractor
) -> Sequence[tuple[DefectStatus, int]]:
    defects = select_contractor_defects(contractor).with_only_columns(col(Defect.status))
    status = defects.subquery().c.status
    return session.exec(select(status, func.count()).group_by(status)).all()


def list_fix_reports(session: Session, contractor: Contractor) -> Sequence[FixReport]:
    """Return the contractor's fix reports, oldest first."""
    return session.exec(_select_fix_reports(contractor).order_by(col(FixReport.row_version))).all()


def find_latest_fix_report(
    session: Session, contractor: Contractor, defect_id: UUID
) -> FixReport | None:
    query = _select_fix_reports(contractor).where(FixReport.defect_id == defect_id)
    return session.exec(query.order_by(col(FixReport.row_version).desc())).first()


def find_latest_dispute(
    session: Session, contractor: Contractor, defect_id: UUID
) -> DefectEvent | None:
    query = select(DefectEvent).where(
        DefectEvent.contractor_id == contractor.id,
        DefectEvent.defect_id == defect_id,
        DefectEvent.kind == DefectEventKind.DISPUTED,
    )
    return session.exec(query.order_by(col(DefectEvent.row_version).desc())).first()


def list_uploaded_plans(session: Session, contractor: Contractor) -> list[PlanSummary]:
    return load_rows(session, _select_uploaded_plans(contractor), PlanSummary)


def get_project_state(session: Session, contractor: Contractor) -> tuple[int, int]:
    """Return the project's `last_row_version` and its count of uploaded plans."""
    plan_count = _select_uploaded_plans(contractor).with_only_columns(func.count(col(Plan.id)))
    query = select(Project.last_row_version, plan_count.scalar_subquery())
    row_version, uploaded_count = session.exec(
        query.where(Project.id == contractor.project_id)
    ).one()
    return row_version, uploaded_count


def _select_uploaded_plans(contractor: Contractor) -> SelectOfScalar[Plan]:
    return select(Plan).where(
        Plan.project_id == contractor.project_id,
        StoredFile.project_id == Plan.project_id,
        StoredFile.key == Plan.pdf_key,
    )


def _select_fix_reports(contractor: Contractor) -> SelectOfScalar[FixReport]:
    return select(FixReport).where(
        FixReport.contractor_id == contractor.id, col(FixReport.deleted_at).is_(None)
    )
