from dataclasses import dataclass

from aplomb.images.image_encoding import encode_jpeg
from aplomb.images.markup_drawing import draw_markup
from aplomb.images.photo_decoding import decode_photo


@dataclass(frozen=True)
class PhotoLimits:
    max_side_pixels: int
    max_byte_count: int


FULL_PHOTO_LIMITS = PhotoLimits(max_side_pixels=2048, max_byte_count=2_000_000)
THUMBNAIL_LIMITS = PhotoLimits(max_side_pixels=480, max_byte_count=40_000)


def render_photo(
    content: bytes, limits: PhotoLimits, markup_svg_path: str | None, photo_size: tuple[int, int]
) -> bytes:
    """Return a JPEG of `content` with its markup, or raise `PhotoDecodingError`."""
    image = decode_photo(content, limits.max_side_pixels)
    if markup_svg_path:
        draw_markup(image, markup_svg_path, photo_size)
    return encode_jpeg(image, limits.max_byte_count)
