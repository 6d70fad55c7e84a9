"""Renders a plan, or the part of it around a defect. The HTML draws the marker over either."""

from contextlib import closing

import pypdfium2
from PIL import Image

from aplomb.images.image_encoding import encode_plan_image

CROP_WIDTH_PIXELS = 800
CROP_HEIGHT_PIXELS = 640
CROP_WIDTH_METRES = 7
UNSCALED_CROP_WIDTH_POINTS = 400  # 7 m at 1:50
MAX_CROP_BYTES = 60_000
OFF_PAGE_COLOR = "#E8E8E8"

# Room names on an A0 sheet are legible at this size, and an old phone can still decode it.
MAX_FLOOR_SIDE_PIXELS = 4096
MAX_FLOOR_PIXELS_PER_POINT = 3
MAX_FLOOR_BYTES = 900_000


def render_floor(page: pypdfium2.PdfPage) -> bytes:
    """Return an image of the whole page, without padding."""
    scale = min(MAX_FLOOR_SIDE_PIXELS / max(page.get_size()), MAX_FLOOR_PIXELS_PER_POINT)
    with closing(page.render(scale=scale)) as bitmap:
        image = bitmap.to_pil().convert("RGB")
    return encode_plan_image(image, MAX_FLOOR_BYTES)


def render_crop(
    page: pypdfium2.PdfPage, x: float, y: float, metres_per_point: float | None
) -> bytes:
    """Return an image centred on `x`, `y` (0 to 1 from the top left), padded beyond the page."""
    crop_width = _calculate_crop_width(max(page.get_size()), metres_per_point)
    image = _render_region(page, x, y, scale=CROP_WIDTH_PIXELS / crop_width)
    return encode_plan_image(image, MAX_CROP_BYTES)


def _calculate_crop_width(page_long_side: float, metres_per_point: float | None) -> float:
    """Return the width in points that shows one or two rooms."""
    if not metres_per_point:
        # Small sheets are often reduced to 1:100, so their crop covers less paper.
        return min(UNSCALED_CROP_WIDTH_POINTS, page_long_side / 4)
    # The bounds keep the crop usable when the scale was mistyped.
    return min(max(CROP_WIDTH_METRES / metres_per_point, page_long_side / 40), page_long_side)


def _render_region(page: pypdfium2.PdfPage, x: float, y: float, scale: float) -> Image.Image:
    page_width, page_height = page.get_size()
    half_width = CROP_WIDTH_PIXELS / scale / 2
    half_height = CROP_HEIGHT_PIXELS / scale / 2
    # Distances in points from each page edge to the region; negative where it overhangs.
    left = x * page_width - half_width
    right = (1 - x) * page_width - half_width
    top = y * page_height - half_height
    bottom = (1 - y) * page_height - half_height

    margins = [max(margin, 0) for margin in (left, bottom, right, top)]
    offset = (round(max(-left, 0) * scale), round(max(-top, 0) * scale))
    image = Image.new("RGB", (CROP_WIDTH_PIXELS, CROP_HEIGHT_PIXELS), OFF_PAGE_COLOR)
    with closing(page.render(scale=scale, crop=margins)) as bitmap:
        image.paste(bitmap.to_pil(), offset)
    return image
