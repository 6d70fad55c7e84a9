"""Draws a photo's markup as the app does, with round caps and joins and no fill."""

from itertools import islice, pairwise
from math import ceil, dist

from PIL import Image, ImageDraw

from aplomb.images.markup_path import Curve, parse_markup
from aplomb.plans.schemas import Point

# The values of the app's `domain/photoMarkup.ts`.
MARKUP_COLOR = "#FF2D2D"
STROKE_WIDTH_FRACTION = 0.012

# Pillow draws without antialiasing, so the mask is drawn larger and then reduced.
SUPERSAMPLING_FACTOR = 2
# These bound the drawing time. Strokes of this total length could cover the photo three times.
MAX_CURVE_COUNT = 10_000
MAX_LENGTH_IN_LONG_SIDES = 250


def draw_markup(image: Image.Image, markup_svg_path: str, photo_size: tuple[int, int]) -> None:
    """Draw on `image`, a scaled copy of a photo whose pixel coordinates span `photo_size`."""
    mask = Image.new("L", (image.width * SUPERSAMPLING_FACTOR, image.height * SUPERSAMPLING_FACTOR))
    canvas = ImageDraw.Draw(mask)
    x_scale, y_scale = mask.width / photo_size[0], mask.height / photo_size[1]
    stroke_width = max(round(max(mask.size) * STROKE_WIDTH_FRACTION), 1)
    remaining_length: float = max(mask.size) * MAX_LENGTH_IN_LONG_SIDES

    for photo_curve in islice(parse_markup(markup_svg_path), MAX_CURVE_COUNT):
        curve = [(x * x_scale, y * y_scale) for x, y in photo_curve]
        # The length of the control polygon is an upper bound of the curve's length.
        length = sum(dist(start, end) for start, end in pairwise(curve))
        if length <= remaining_length:
            remaining_length -= length
            _draw_curve(canvas, curve, max(ceil(length / stroke_width), 1), stroke_width)
    image.paste(MARKUP_COLOR, mask=mask.reduce(SUPERSAMPLING_FACTOR))


def _draw_curve(
    canvas: ImageDraw.ImageDraw, curve: Curve, step_count: int, stroke_width: int
) -> None:
    points = [_evaluate_curve(curve, step / step_count) for step in range(step_count + 1)]
    canvas.line(points, fill="white", width=stroke_width)
    for point in points:
        # Pillow includes both ends of a diameter, which adds one pixel.
        canvas.circle(point, (stroke_width - 1) / 2, fill="white")


def _evaluate_curve(curve: Curve, fraction: float) -> Point:
    """Return the point at `fraction` (0 to 1) of `curve`, by De Casteljau's algorithm."""
    while len(curve) > 1:
        curve = [
            (start_x + (end_x - start_x) * fraction, start_y + (end_y - start_y) * fraction)
            for (start_x, start_y), (end_x, end_y) in pairwise(curve)
        ]
    return curve[0]
