"""Parses `Photo.markup_svg_path` with the grammar of the app's `domain/photoMarkup.ts`."""

import re
from collections.abc import Iterator

from aplomb.plans.schemas import Point

COORDINATE_COUNTS = {"M": 2, "L": 2, "Q": 4, "C": 6, "Z": 0}
STROKE_PATTERN = re.compile(r"M[^M]*")
SEGMENT_PATTERN = re.compile(r"([A-Za-z])([^A-Za-z]*)")
COORDINATE_PATTERN = re.compile(r"-?[0-9]{1,5}(\.[0-9]{1,20})?")

# The control points of a Bézier curve: 2 for a line, 3 for a quadratic and 4 for a cubic curve.
Curve = list[Point]


def parse_markup(markup_svg_path: str) -> Iterator[Curve]:
    """Yield the curves of the valid strokes, in the photo's pixel coordinates."""
    for stroke_match in STROKE_PATTERN.finditer(markup_svg_path):
        yield from _parse_stroke(stroke_match.group())


def _parse_stroke(stroke_path: str) -> list[Curve]:
    """Return no curve if a segment is invalid, since the app then drops the whole stroke."""
    curves = []
    for command, arguments in SEGMENT_PATTERN.findall(stroke_path):
        points = _parse_points(command, arguments)
        if points is None:
            return []
        if command == "M":
            start_point = current_point = points[0]
            continue
        curve = [current_point, start_point] if command == "Z" else [current_point, *points]
        curves.append(curve)
        current_point = curve[-1]
    return curves


def _parse_points(command: str, arguments: str) -> list[Point] | None:
    coordinates = arguments.replace(",", " ").split()
    if len(coordinates) != COORDINATE_COUNTS.get(command):
        return None
    if not all(map(COORDINATE_PATTERN.fullmatch, coordinates)):
        return None
    return [(float(x), float(y)) for x, y in zip(coordinates[::2], coordinates[1::2], strict=True)]
