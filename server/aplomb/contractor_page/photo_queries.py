"""The photos that a link reaches: those of its defects, less those of another firm's work."""

from collections import defaultdict
from uuid import UUID

from sqlmodel import Session, col, or_, select
from sqlmodel.sql.expression import SelectOfScalar

from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect, DefectEvent, FixReport, Photo
from aplomb.defects.schemas import DefectEventKind, PhotoRole


def list_photos(session: Session, contractor: Contractor) -> list[Photo]:
    """Return the photos of all the contractor's defects, initial photos first."""
    order = (col(Photo.role) != PhotoRole.INITIAL, col(Photo.taken_at))
    return _load_photos(session, contractor, _select_photos(contractor).order_by(*order))


def find_photo(session: Session, contractor: Contractor, photo_id: UUID) -> Photo | None:
    query = _select_photos(contractor).where(Photo.id == photo_id)
    return next(iter(_load_photos(session, contractor, query)), None)


def _select_photos(contractor: Contractor) -> SelectOfScalar[Photo]:
    defect_ids = select_contractor_defects(contractor).with_only_columns(col(Defect.id))
    fix_photo_ids = select(FixReport.photo_id).where(
        FixReport.contractor_id == contractor.id, col(FixReport.deleted_at).is_(None)
    )
    return select(Photo).where(
        col(Photo.defect_id).in_(defect_ids),
        col(Photo.deleted_at).is_(None),
        or_(Photo.role != PhotoRole.FIX, col(Photo.id).in_(fix_photo_ids)),
    )


def _load_photos(
    session: Session, contractor: Contractor, query: SelectOfScalar[Photo]
) -> list[Photo]:
    """A re-inspection photo names no firm, so the defect's history tells whose work it shows."""
    photos = session.exec(query).all()
    defect_ids = {photo.defect_id for photo in photos if photo.role == PhotoRole.REINSPECT}
    reassignments = _group_reassignments(session, contractor, defect_ids)
    return [
        photo
        for photo in photos
        if photo.role != PhotoRole.REINSPECT
        or all(_is_photo_newer(photo, event) for event in reassignments[photo.defect_id])
    ]


def _group_reassignments(
    session: Session, contractor: Contractor, defect_ids: set[UUID]
) -> dict[UUID, list[DefectEvent]]:
    """Return the events that took a defect from a firm other than `contractor`, by defect id."""
    reassignments: dict[UUID, list[DefectEvent]] = defaultdict(list)
    if not defect_ids:
        return reassignments
    query = select(DefectEvent).where(
        col(DefectEvent.defect_id).in_(defect_ids), DefectEvent.kind == DefectEventKind.UPDATED
    )
    for event in session.exec(query):
        old_values = {change.field: change.old_value for change in event.changes}
        if old_values.get("contractorId") not in (None, str(contractor.id)):
            reassignments[event.defect_id].append(event)
    return reassignments


def _is_photo_newer(photo: Photo, event: DefectEvent) -> bool:
    # Neither test suffices: a device's clock can be ahead, and an offline device syncs late.
    return photo.taken_at > event.occurred_at and photo.row_version > event.row_version
