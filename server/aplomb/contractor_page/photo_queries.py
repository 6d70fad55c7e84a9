"""The photos that a link reaches: those of its defects, less those of another firm's work."""

from uuid import UUID

from sqlmodel import Session, col, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractor_page.rows import PhotoSummary
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect, FixReport, Photo
from aplomb.defects.schemas import PhotoRole
from aplomb.models import load_rows


def list_photos(session: Session, contractor: Contractor) -> list[PhotoSummary]:
    """Return the photos of all the contractor's defects, initial photos first."""
    order = (col(Photo.role) != PhotoRole.INITIAL, col(Photo.taken_at))
    return load_rows(session, _select_photos(contractor).order_by(*order), PhotoSummary)


def find_photo(session: Session, contractor: Contractor, photo_id: UUID) -> Photo | None:
    return session.exec(_select_photos(contractor).where(Photo.id == photo_id)).first()


def _select_photos(contractor: Contractor) -> SelectOfScalar[Photo]:
    defect_ids = select_contractor_defects(contractor).with_only_columns(col(Defect.id))
    fix_photo_ids = select(FixReport.photo_id).where(
        FixReport.contractor_id == contractor.id, col(FixReport.deleted_at).is_(None)
    )
    return select(Photo).where(
        col(Photo.defect_id).in_(defect_ids),
        col(Photo.deleted_at).is_(None),
        or_(Photo.role != PhotoRole.FIX, col(Photo.id).in_(fix_photo_ids)),
        or_(Photo.role != PhotoRole.REINSPECT, Photo.reviewed_contractor_id == contractor.id),
    )
