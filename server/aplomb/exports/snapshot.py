"""The records of an export's scope, read in one short transaction and used without a session."""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

from sqlalchemy.orm import selectinload
from sqlmodel import Session, and_, col, or_, select, union
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.clock import get_current_time
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect, DefectEvent, FixReport, Photo
from aplomb.exports.rows import DefectRow, EventRow, FileRow, FixRow, PhotoRow
from aplomb.files.models import StoredFile
from aplomb.models import load_rows
from aplomb.notices.models import DefectNotice
from aplomb.plans.models import Plan
from aplomb.projects.models import Floor, Project, Room, Unit
from aplomb.report_mails.models import ReportMail
from aplomb.reports.models import Report, Signatory
from aplomb.reports.schemas import ReportStatus, SignatureStatus


@dataclass(frozen=True)
class ExportSnapshot:
    """With a `scope_unit`, it holds no other unit, nor another unit's room, defect or report."""

    taken_at: datetime
    project: Project
    scope_unit: Unit | None
    # These four include deleted records, which the history can name.
    floors: dict[UUID, Floor]
    units: dict[UUID, Unit]
    rooms: dict[UUID, Room]
    contractors: dict[UUID, Contractor]
    # By ascending number. Only the whole building's snapshot has deleted defects.
    defects: dict[UUID, DefectRow]
    events: list[EventRow]
    fixes: list[FixRow]
    photos: list[PhotoRow]
    plans: dict[UUID, Plan]
    reports: Sequence[Report]
    report_mails: Sequence[ReportMail]
    notices: Sequence[DefectNotice]
    files: dict[UUID, FileRow]

    def list_active_defects(self) -> list[DefectRow]:
        return [defect for defect in self.defects.values() if defect.deleted_at is None]


def load_snapshot(session: Session, project_id: UUID, unit_id: UUID | None) -> ExportSnapshot:
    """Call `Database.begin_snapshot` first, and close `session` without a commit."""
    is_scope_unit = Unit.id == unit_id if unit_id else Unit.project_id == project_id
    units = session.exec(select(Unit).where(is_scope_unit).options(selectinload("*"))).all()
    rooms = session.exec(select(Room).join(Unit).where(is_scope_unit)).all()
    floors = session.exec(select(Floor).where(Floor.project_id == project_id))
    floors_by_id = {floor.id: floor for floor in floors}
    contractors = session.exec(select(Contractor).where(Contractor.project_id == project_id)).all()

    is_scope_defect = col(Defect.project_id) == project_id
    if unit_id:
        # A defect is often deleted because it was recorded in the wrong apartment.
        is_scope_defect = and_(
            col(Defect.room_id).in_([room.id for room in rooms]), col(Defect.deleted_at).is_(None)
        )
    defect_ids = select(Defect.id).where(is_scope_defect)
    defects = load_rows(session, select(Defect).where(is_scope_defect), DefectRow)
    is_scope_event = col(DefectEvent.defect_id).in_(defect_ids)
    events = load_rows(session, select(DefectEvent).where(is_scope_event), EventRow)
    is_scope_fix = and_(
        col(FixReport.defect_id).in_(defect_ids), col(FixReport.deleted_at).is_(None)
    )
    fixes = load_rows(session, select(FixReport).where(is_scope_fix), FixRow)
    is_scope_photo = and_(col(Photo.defect_id).in_(defect_ids), col(Photo.deleted_at).is_(None))
    photos = load_rows(session, select(Photo).where(is_scope_photo), PhotoRow)
    files = load_rows(session, select_files(project_id), FileRow)

    reports = load_reports(session, project_id, unit_id)
    scope_unit = session.get_one(Unit, unit_id) if unit_id else None
    return ExportSnapshot(
        taken_at=get_current_time(),
        project=session.get_one(Project, project_id),
        scope_unit=scope_unit,
        floors=floors_by_id,
        units={unit.id: unit for unit in units},
        rooms={room.id: room for room in rooms},
        contractors={contractor.id: contractor for contractor in contractors},
        defects={defect.id: defect for defect in sorted(defects, key=lambda row: row.number)},
        events=sorted(events, key=lambda event: event.row_version),
        fixes=sorted(fixes, key=lambda fix: fix.row_version),
        photos=sorted(photos, key=lambda photo: (photo.taken_at, photo.row_version)),
        plans={plan.id: plan for plan in load_plans(session, project_id, scope_unit, defects)},
        reports=reports,
        report_mails=load_report_mails(session, reports),
        notices=load_notices(session, project_id),
        files={file.key: file for file in files},
    )


def select_files(project_id: UUID) -> SelectOfScalar[StoredFile]:
    """Half of a project's files are thumbnails, which no export holds."""
    keys = union(
        select(Photo.storage_key).where(Photo.project_id == project_id),
        select(Plan.pdf_key).where(Plan.project_id == project_id),
        select(Report.pdf_key).where(Report.project_id == project_id),
        select(Project.photo_key).where(Project.id == project_id),
    ).subquery()
    query = select(StoredFile).where(StoredFile.project_id == project_id)
    return query.join(keys, col(StoredFile.key) == keys.c.storage_key)


def load_plans(
    session: Session, project_id: UUID, scope_unit: Unit | None, defects: list[DefectRow]
) -> Sequence[Plan]:
    """For an apartment: every revision of its floor and of the floors that its defects are on."""
    query = select(Plan).where(Plan.project_id == project_id, col(Plan.deleted_at).is_(None))
    plans = session.exec(query.order_by(col(Plan.imported_at))).all()
    if scope_unit is None:
        return plans
    plan_ids = {defect.plan_id for defect in defects}
    floor_ids = {scope_unit.floor_id, *(plan.floor_id for plan in plans if plan.id in plan_ids)}
    return [plan for plan in plans if plan.floor_id in floor_ids]


def load_reports(session: Session, project_id: UUID, unit_id: UUID | None) -> Sequence[Report]:
    """Return the signed reports, and the drafts with a signature whose next version has none."""
    is_active = and_(Report.project_id == project_id, col(Report.deleted_at).is_(None))
    ids_with_signature = select(Signatory.report_id).where(
        Signatory.project_id == project_id, Signatory.signature_status == SignatureStatus.SIGNED
    )
    replaced_ids = select(Report.previous_report_id).where(
        col(Report.id).in_(ids_with_signature), col(Report.previous_report_id).is_not(None)
    )
    awaits_finalisation = and_(
        col(Report.id).in_(ids_with_signature), col(Report.id).not_in(replaced_ids)
    )
    query = select(Report).where(
        is_active, or_(Report.status == ReportStatus.SIGNED, awaits_finalisation)
    )
    if unit_id:
        query = query.where(Report.scope_unit_id == unit_id)
    return session.exec(query.order_by(col(Report.created_at), col(Report.row_version))).all()


def load_report_mails(session: Session, reports: Sequence[Report]) -> Sequence[ReportMail]:
    query = (
        select(ReportMail)
        .where(col(ReportMail.report_id).in_([report.id for report in reports]))
        .options(selectinload("*"))
    )
    return session.exec(query.order_by(col(ReportMail.created_at))).all()


def load_notices(session: Session, project_id: UUID) -> Sequence[DefectNotice]:
    query = select(DefectNotice).where(
        DefectNotice.project_id == project_id, col(DefectNotice.deleted_at).is_(None)
    )
    return session.exec(query.order_by(col(DefectNotice.created_at))).all()
