"""Photos as the contractor sees them. The markup is drawn on a copy, which is cached."""

from uuid import UUID

from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractor_page.image_store import get_cache_object_name, read_source_object
from aplomb.contractor_page.image_urls import PhotoSize, get_photo_version
from aplomb.defects.models import Photo
from aplomb.files.models import StoredFile
from aplomb.files.service import find_project_file
from aplomb.files.validation import JPEG_CONTENT_TYPE
from aplomb.images.photo_decoding import PhotoDecodingError
from aplomb.images.photo_rendering import FULL_PHOTO_LIMITS, THUMBNAIL_LIMITS, render_photo


def load_photo_image(
    session: Session, object_store: ObjectStore, photo: Photo, size: PhotoSize
) -> bytes:
    key = photo.storage_key if size == "full" else photo.thumbnail_key
    requested_file = _find_jpeg_file(session, photo, key)
    if requested_file and not photo.markup_svg_path:
        return read_source_object(object_store, requested_file.object_name)

    # The thumbnail is a separate upload, which can arrive after the photo.
    source_file = requested_file or _find_jpeg_file(session, photo, photo.storage_key)
    if source_file is None:
        raise PageNotFoundError
    cache_key = f"{photo.id}-{size}-{get_photo_version(photo)}"
    object_name = get_cache_object_name(photo.project_id, cache_key)
    if cached_content := object_store.get_object(object_name):
        return cached_content
    content = _render_photo(read_source_object(object_store, source_file.object_name), photo, size)
    object_store.put_object(object_name, content, JPEG_CONTENT_TYPE)
    return content


def _find_jpeg_file(session: Session, photo: Photo, key: UUID) -> StoredFile | None:
    # A key can name any file of the project, including a report.
    stored_file = find_project_file(session, photo.project_id, key)
    return stored_file if stored_file and stored_file.content_type == JPEG_CONTENT_TYPE else None


def _render_photo(source_content: bytes, photo: Photo, size: PhotoSize) -> bytes:
    limits = FULL_PHOTO_LIMITS if size == "full" else THUMBNAIL_LIMITS
    try:
        return render_photo(
            source_content, limits, photo.markup_svg_path, (photo.width, photo.height)
        )
    except PhotoDecodingError as error:
        # The upload checked only the file's headers.
        raise PageNotFoundError from error
