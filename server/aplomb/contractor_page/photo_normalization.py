"""Turns the file that a phone's browser uploads into the JPEGs that the app expects."""

import re
from dataclasses import dataclass
from io import BytesIO
from itertools import islice
from typing import BinaryIO

from PIL import Image, ImageOps
from pillow_heif import register_heif_opener

from aplomb.contractor_page.errors import FixRejectedError, RejectionReason
from aplomb.files.validation import JPEG_SIGNATURE

ACCEPTED_FORMATS = ("JPEG", "HEIF", "PNG", "WEBP")
MAX_SOURCE_PIXEL_COUNT = 80_000_000
# Decoding passes over the whole image once per scan. A progressive JPEG has about 10.
MAX_JPEG_SCAN_COUNT = 50
# The start-of-scan marker, then the header length for 1 to 4 components.
JPEG_SCAN_PATTERN = re.compile(rb"\xff\xda\x00[\x08\x0a\x0c\x0e]")
MAX_PHOTO_SIDE_PIXELS = 2048
MAX_PHOTO_BYTES = 2_000_000
THUMBNAIL_SIDE_PIXELS = 480
JPEG_QUALITIES = (85, 70, 50, 30)

register_heif_opener()


@dataclass(frozen=True)
class NormalizedPhoto:
    content: bytes
    thumbnail_content: bytes
    width: int
    height: int


def normalize_photo(file: BinaryIO) -> NormalizedPhoto:
    """Return `file` as an upright JPEG without metadata, with its thumbnail."""
    _check_scan_count(file.read())
    decoded_image = _decode_image(file)
    # A new image inherits no EXIF, XMP or comment, and makes transparent areas white.
    image = Image.new("RGB", decoded_image.size, "white")
    image.paste(decoded_image, mask=decoded_image)
    thumbnail = image.copy()
    thumbnail.thumbnail((THUMBNAIL_SIDE_PIXELS, THUMBNAIL_SIDE_PIXELS))
    return NormalizedPhoto(_encode_jpeg(image), _encode_jpeg(thumbnail), image.width, image.height)


def _check_scan_count(content: bytes) -> None:
    if not content.startswith(JPEG_SIGNATURE):
        return
    scans = list(islice(JPEG_SCAN_PATTERN.finditer(content), MAX_JPEG_SCAN_COUNT + 1))
    if len(scans) > MAX_JPEG_SCAN_COUNT:
        raise FixRejectedError(RejectionReason.PHOTO_UNREADABLE)


def _decode_image(file: BinaryIO) -> Image.Image:
    """Return an upright RGBA image whose sides are at most `MAX_PHOTO_SIDE_PIXELS`."""
    try:
        with Image.open(file, formats=ACCEPTED_FORMATS) as image:
            if image.width * image.height > MAX_SOURCE_PIXEL_COUNT:
                raise FixRejectedError(RejectionReason.PHOTO_OVERSIZED)
            image.thumbnail((MAX_PHOTO_SIDE_PIXELS, MAX_PHOTO_SIDE_PIXELS))
            return ImageOps.exif_transpose(image).convert("RGBA")
    except Image.DecompressionBombError as error:
        raise FixRejectedError(RejectionReason.PHOTO_OVERSIZED) from error
    # Pillow's decoders and libheif report damaged data with any of these types.
    except (OSError, ValueError, SyntaxError, EOFError, RuntimeError) as error:
        raise FixRejectedError(RejectionReason.PHOTO_UNREADABLE) from error


def _encode_jpeg(image: Image.Image) -> bytes:
    for quality in JPEG_QUALITIES:
        buffer = BytesIO()
        image.save(buffer, "JPEG", quality=quality)
        if buffer.tell() <= MAX_PHOTO_BYTES:
            return buffer.getvalue()
    raise FixRejectedError(RejectionReason.PHOTO_OVERSIZED)
