"""Decodes the image formats that phones produce into upright sRGB pixels."""

import re
import struct
from contextlib import suppress
from enum import StrEnum, auto
from io import BytesIO
from itertools import islice

from PIL import ExifTags, Image, ImageCms, ImageOps
from pillow_heif import register_heif_opener

from aplomb.files.validation import JPEG_SIGNATURE

ACCEPTED_FORMATS = ("JPEG", "PNG", "WEBP", "HEIF", "AVIF")
# Pillow reports a file with a damaged header like a file of an unknown format.
ACCEPTED_SIGNATURE_PATTERN = re.compile(
    rb"\xff\xd8\xff|\x89PNG|RIFF.{4}WEBP|.{4}ftyp(hei|hev|mif1|msf1|avi)", re.DOTALL
)
MAX_SOURCE_PIXEL_COUNT = 80_000_000
# Decoding passes over the whole image once per scan. A progressive JPEG has about 10.
MAX_JPEG_SCAN_COUNT = 50
# The start-of-scan marker, then the header length for 1 to 4 components.
JPEG_SCAN_PATTERN = re.compile(rb"\xff\xda\x00[\x08\x0a\x0c\x0e]")
# Pillow's decoders and libheif report damaged data with any of these types.
DAMAGED_DATA_ERRORS = (OSError, ValueError, SyntaxError, EOFError, RuntimeError, struct.error)

register_heif_opener()


class DecodingFailure(StrEnum):
    PHOTO_UNREADABLE = auto()
    PHOTO_DAMAGED = auto()
    PHOTO_OVERSIZED = auto()


class PhotoDecodingError(Exception):
    def __init__(self, reason: DecodingFailure) -> None:
        super().__init__(reason)
        self.reason = reason


def decode_photo(content: bytes, max_side_pixels: int) -> Image.Image:
    """Return an upright sRGB image without metadata, whose sides are at most `max_side_pixels`."""
    if not ACCEPTED_SIGNATURE_PATTERN.match(content) or _exceeds_scan_limit(content):
        raise PhotoDecodingError(DecodingFailure.PHOTO_UNREADABLE)
    try:
        with Image.open(BytesIO(content), formats=ACCEPTED_FORMATS) as source_image:
            if source_image.width * source_image.height > MAX_SOURCE_PIXEL_COUNT:
                raise PhotoDecodingError(DecodingFailure.PHOTO_OVERSIZED)
            image = _flatten_transparency(_load_scaled_image(source_image, max_side_pixels))
            _copy_orientation(source_image, image)
            icc_profile = source_image.info.get("icc_profile")
            # Leaving the block would close only the file, and keep the pixels in memory.
            source_image.close()
        ImageOps.exif_transpose(image, in_place=True)
        return _convert_to_srgb(image, icc_profile)
    except Image.DecompressionBombError as error:
        raise PhotoDecodingError(DecodingFailure.PHOTO_OVERSIZED) from error
    except DAMAGED_DATA_ERRORS as error:
        raise PhotoDecodingError(DecodingFailure.PHOTO_DAMAGED) from error


def _exceeds_scan_limit(content: bytes) -> bool:
    if not content.startswith(JPEG_SIGNATURE):
        return False
    scans = list(islice(JPEG_SCAN_PATTERN.finditer(content), MAX_JPEG_SCAN_COUNT + 1))
    return len(scans) > MAX_JPEG_SCAN_COUNT


def _load_scaled_image(image: Image.Image, max_side_pixels: int) -> Image.Image:
    if image.mode == "I;16":
        # A plain conversion clips 16-bit levels at 255, which turns the photo white.
        image = image.point(lambda level: level / 256).convert("L")
    elif image.mode == "P":
        # Pillow scales a palette image without interpolation.
        image = image.convert("RGBA")
    # A reducing_gap of 1 lets a large JPEG decode at a half or a quarter of its size.
    image.thumbnail((max_side_pixels, max_side_pixels), reducing_gap=1)
    return image


def _flatten_transparency(image: Image.Image) -> Image.Image:
    """Return `image` on white, as a new image that inherits no EXIF, XMP or comment."""
    mode = "CMYK" if image.mode == "CMYK" else Image.getmodebase(image.mode)
    flat_image = Image.new(mode, image.size, "white")
    flat_image.paste(image, mask=image.convert("RGBA") if image.has_transparency_data else None)
    return flat_image


def _convert_to_srgb(image: Image.Image, icc_profile: bytes | None) -> Image.Image:
    if icc_profile:
        # A damaged profile, or one of another colour space, is no reason to refuse the photo.
        with suppress(ImageCms.PyCMSError):
            srgb_profile = ImageCms.createProfile("sRGB")
            transform = ImageCms.buildTransform(
                BytesIO(icc_profile), srgb_profile, image.mode, "RGB"
            )
            return transform.apply(image)
    return image if image.mode == "RGB" else image.convert("RGB")


def _copy_orientation(source_image: Image.Image, image: Image.Image) -> None:
    # Only this tag is copied: exif_transpose rewrites the other tags, and fails on a mistyped one.
    tag = ExifTags.Base.Orientation
    with suppress(*DAMAGED_DATA_ERRORS):
        image.getexif()[tag] = source_image.getexif().get(tag)
