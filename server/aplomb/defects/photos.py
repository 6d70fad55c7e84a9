from sqlmodel import and_, col, not_, select

from aplomb.defects.history import record_defect_event
from aplomb.defects.models import Defect, Photo
from aplomb.defects.schemas import DefectEventKind, FieldChange, PhotoFields, PhotoRole
from aplomb.errors import ApiError, ErrorCode
from aplomb.files.models import StoredFile
from aplomb.files.validation import JPEG_CONTENT_TYPE
from aplomb.projects.entity_rules import EntityRules, FieldValues, filter_changed_values
from aplomb.projects.transaction import ProjectTransaction


class PhotoRules(EntityRules[Photo]):
    """The original photos are evidence, so the defect's history records each later change."""

    fields_schema = PhotoFields
    immutable_fields = frozenset({"defect_id", "role", "storage_key"})

    def create_row(self, row: Photo) -> None:
        super().create_row(row)
        # The photos that a defect is saved with are older than it, and can arrive in a later batch.
        if row.taken_at > self.transaction.get_parent(Defect, row.defect_id).created_at:
            change = FieldChange(field="photo", old_value=None, new_value=str(row.id))
            self._record_change(row, change)

    def update_row(self, row: Photo, values: FieldValues) -> None:
        check_not_fix_photo(row)
        if "markup_svg_path" in filter_changed_values(row, values):
            change = FieldChange(field="photoMarkup", old_value=str(row.id), new_value=str(row.id))
            self._record_change(row, change)
        super().update_row(row, values)

    def delete_row(self, row: Photo) -> None:
        check_not_fix_photo(row)
        self._check_not_last_original(row)
        super().delete_row(row)
        self._record_change(row, FieldChange(field="photo", old_value=str(row.id), new_value=None))

    def _check_not_last_original(self, photo: Photo) -> None:
        """Two offline devices can each remove the photo that the other one keeps."""
        if photo.role != PhotoRole.INITIAL:
            return
        query = select(Photo.id).where(
            Photo.defect_id == photo.defect_id,
            Photo.role == PhotoRole.INITIAL,
            Photo.id != photo.id,
            col(Photo.deleted_at).is_(None),
        )
        if self.transaction.session.exec(query).first() is None:
            raise ApiError(
                ErrorCode.RECORD_IN_USE,
                f"photo {photo.id} is the last one with role initial of defect {photo.defect_id}",
            )

    def _record_change(self, photo: Photo, change: FieldChange) -> None:
        if photo.role != PhotoRole.INITIAL:
            return
        defect = self.transaction.get_parent(Defect, photo.defect_id)
        record_defect_event(self.transaction, defect, self.user, DefectEventKind.UPDATED, [change])


def check_not_fix_photo(photo: Photo) -> None:
    if photo.role == PhotoRole.FIX:
        raise ApiError(
            ErrorCode.VALIDATION_FAILED, f"photo {photo.id} has role fix and is read-only"
        )


def mark_uploaded_photos(transaction: ProjectTransaction) -> None:
    """Set `uploaded` on the photos whose file is stored. Call it when either one arrives."""
    is_photo_file = and_(
        StoredFile.project_id == Photo.project_id,
        StoredFile.key == Photo.storage_key,
        StoredFile.content_type == JPEG_CONTENT_TYPE,
    )
    query = (
        select(Photo)
        .join(StoredFile, is_photo_file)
        .where(Photo.project_id == transaction.project.id, not_(col(Photo.uploaded)))
    )
    for photo in transaction.session.exec(query).all():
        photo.uploaded = True
        transaction.save(photo)
