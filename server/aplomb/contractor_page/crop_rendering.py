"""Renders the part of a plan around a defect."""

from contextlib import closing
from io import BytesIO

import pypdfium2
from PIL import Image

from aplomb.files.pdfium import PDFIUM_LOCK

CROP_WIDTH_PIXELS = 800
CROP_HEIGHT_PIXELS = 640
CROP_WIDTH_METRES = 7
UNSCALED_CROP_WIDTH_POINTS = 400  # 7 m at 1:50
OFF_PAGE_COLOR = "#E4E9EF"


def render_crop(pdf: bytes, x: float, y: float, metres_per_point: float | None) -> bytes:
    """Return a JPEG of the first page of `pdf`, centred on `x`, `y` (0 to 1 from the top left).

    The position is the centre near a page edge too, where the crop is padded. The HTML draws the
    marker there, so a crop stays valid when the defect's status changes.
    """
    with PDFIUM_LOCK, pypdfium2.PdfDocument(pdf) as document:
        page = document[0]
        crop_width = _calculate_crop_width(max(page.get_size()), metres_per_point)
        image = _render_region(page, x, y, scale=CROP_WIDTH_PIXELS / crop_width)
    buffer = BytesIO()
    image.save(buffer, "JPEG", quality=70, optimize=True)
    return buffer.getvalue()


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
