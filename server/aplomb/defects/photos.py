from sqlmodel import and_, col, not_, select

from aplomb.defects.models import Photo
from aplomb.defects.schemas import PhotoFields, PhotoRole
from aplomb.errors import ApiError, ErrorCode
from aplomb.files.models import StoredFile
from aplomb.files.validation import JPEG_CONTENT_TYPE
from aplomb.projects.entity_rules import EntityRules, FieldValues
from aplomb.projects.transaction import ProjectTransaction


class PhotoRules(EntityRules[Photo]):
    fields_schema = PhotoFields
    immutable_fields = frozenset({"defect_id", "role", "storage_key"})

    def update_row(self, row: Photo, values: FieldValues) -> None:
        check_not_fix_photo(row)
        super().update_row(row, values)

    def delete_row(self, row: Photo) -> None:
        check_not_fix_photo(row)
        super().delete_row(row)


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
