"""Turns the file that a phone's browser uploads into the JPEGs that the app expects."""

from dataclasses import dataclass
from typing import BinaryIO

from aplomb.contractor_page.errors import RejectionReason, SubmissionRejectedError
from aplomb.images.image_encoding import encode_jpeg
from aplomb.images.photo_decoding import PhotoDecodingError, decode_photo
from aplomb.images.photo_rendering import FULL_PHOTO_LIMITS, THUMBNAIL_LIMITS


@dataclass(frozen=True)
class NormalizedPhoto:
    content: bytes
    thumbnail_content: bytes
    width: int
    height: int


def normalize_photo(file: BinaryIO) -> NormalizedPhoto:
    """Return `file` as an upright JPEG without metadata, with its thumbnail."""
    try:
        image = decode_photo(file.read(), FULL_PHOTO_LIMITS.max_side_pixels)
    except PhotoDecodingError as error:
        raise SubmissionRejectedError(RejectionReason(error.reason)) from error
    content = encode_jpeg(image, FULL_PHOTO_LIMITS.max_byte_count)
    if len(content) > FULL_PHOTO_LIMITS.max_byte_count:
        raise SubmissionRejectedError(RejectionReason.PHOTO_OVERSIZED)
    thumbnail = image.copy()
    thumbnail.thumbnail((THUMBNAIL_LIMITS.max_side_pixels, THUMBNAIL_LIMITS.max_side_pixels))
    thumbnail_content = encode_jpeg(thumbnail, THUMBNAIL_LIMITS.max_byte_count)
    return NormalizedPhoto(content, thumbnail_content, image.width, image.height)
