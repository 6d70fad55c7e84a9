"""Every read behind a link. Each starts from a query that is scoped to the link's contractor."""

from collections.abc import Sequence
from uuid import UUID

from sqlmodel import Session, col, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect, FixReport, Photo
from aplomb.defects.schemas import PhotoRole
from aplomb.files.models import StoredFile
from aplomb.plans.models import Plan


def find_defect(session: Session, contractor: Contractor, defect_id: UUID) -> Defect | None:
    return session.exec(select_contractor_defects(contractor).where(Defect.id == defect_id)).first()


def list_photos(session: Session, contractor: Contractor) -> Sequence[Photo]:
    """Return the photos of all the contractor's defects, initial photos first."""
    order = (col(Photo.role) != PhotoRole.INITIAL, col(Photo.taken_at))
    return session.exec(_select_photos(contractor).order_by(*order)).all()


def find_photo(session: Session, contractor: Contractor, photo_id: UUID) -> Photo | None:
    return session.exec(_select_photos(contractor).where(Photo.id == photo_id)).first()


def get_latest_fix_reports(session: Session, contractor: Contractor) -> dict[UUID, FixReport]:
    """Return the contractor's latest fix report of each defect, by defect id."""
    query = _select_fix_reports(contractor).order_by(col(FixReport.submitted_at))
    return {fix_report.defect_id: fix_report for fix_report in session.exec(query)}


def get_uploaded_plan_ids(session: Session, contractor: Contractor) -> set[UUID]:
    query = select(Plan.id).where(
        Plan.project_id == contractor.project_id,
        StoredFile.project_id == Plan.project_id,
        StoredFile.key == Plan.pdf_key,
    )
    return set(session.exec(query))


def _select_fix_reports(contractor: Contractor) -> SelectOfScalar[FixReport]:
    return select(FixReport).where(
        FixReport.contractor_id == contractor.id, col(FixReport.deleted_at).is_(None)
    )


def _select_photos(contractor: Contractor) -> SelectOfScalar[Photo]:
    defect_ids = select_contractor_defects(contractor).with_only_columns(col(Defect.id))
    fix_photo_ids = _select_fix_reports(contractor).with_only_columns(col(FixReport.photo_id))
    return select(Photo).where(
        col(Photo.defect_id).in_(defect_ids),
        col(Photo.deleted_at).is_(None),
        # A reassigned defect still has the fix photos of its previous contractor.
        or_(Photo.role != PhotoRole.FIX, col(Photo.id).in_(fix_photo_ids)),
    )
