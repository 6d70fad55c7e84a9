from pathlib import Path

import pytest
from PIL import Image, ImageColor

from aplomb.images.markup_drawing import (
    MARKUP_COLOR,
    MAX_CURVE_COUNT,
    MAX_LENGTH_IN_LONG_SIDES,
    STROKE_WIDTH_FRACTION,
    draw_markup,
)
from tests.contractor_page.images import find_dark_box

# A stroke on this photo is 12 px wide.
PHOTO_SIZE = (1000, 500)
DOT = "M100 100L100 100"
DOT_BOX = (94, 94, 106, 106)
APP_MARKUP_SOURCE_PATH = Path(__file__).parents[3] / "domain" / "photoMarkup.ts"


def draw_on_white(markup_svg_path):
    image = Image.new("RGB", PHOTO_SIZE, "white")
    draw_markup(image, markup_svg_path, PHOTO_SIZE)
    return image


def test_color_and_width_equal_those_of_the_app():
    app_source = APP_MARKUP_SOURCE_PATH.read_text()

    assert f"MARKUP_COLOR = '{MARKUP_COLOR}';" in app_source
    assert f"STROKE_WIDTH_FRACTION = {STROKE_WIDTH_FRACTION};" in app_source


@pytest.mark.parametrize(
    ("markup_svg_path", "expected_box"),
    [
        (DOT, DOT_BOX),
        ("M100.0,50.0 L300.0,200.0", (94, 44, 306, 206)),
        ("M100 100Q200 300 300 100", (94, 94, 306, 206)),
        ("M100 100C100 300 300 300 300 100", (94, 94, 306, 256)),
        ("M-500 100L100 100", (0, 94, 106, 106)),
    ],
    ids=["dot", "line", "quadratic", "cubic", "partly outside"],
)
def test_stroke_covers_the_box_of_its_svg_path(markup_svg_path, expected_box):
    assert find_dark_box(draw_on_white(markup_svg_path)) == pytest.approx(expected_box, abs=1)


def test_closed_stroke_returns_to_its_start_without_a_fill():
    image = draw_on_white("M100 100L300 100L300 300Z")

    assert image.getpixel((200, 200)) == ImageColor.getrgb(MARKUP_COLOR)
    assert image.getpixel((250, 150)) == (255, 255, 255)


def test_strokes_are_not_connected():
    assert draw_on_white(f"{DOT}M300 100L300 100").getpixel((200, 100)) == (255, 255, 255)


@pytest.mark.parametrize(
    "invalid_segment",
    ["L5", "L5 5 5 5", "l5 5", "A1 1 0 0 0 5 5", "L1e9 5", "LNaN 5", "L123456 5", "L² 5", '"/><a>'],
)
def test_stroke_with_an_invalid_segment_is_dropped(invalid_segment):
    image = draw_on_white(f"M300 300L400 400{invalid_segment}{DOT}")

    assert find_dark_box(image) == pytest.approx(DOT_BOX, abs=1)


@pytest.mark.parametrize("markup_svg_path", ["M", "M5 5", "L5 5", "Z", "<script>"])
def test_path_without_a_stroke_draws_nothing(markup_svg_path):
    assert find_dark_box(draw_on_white(markup_svg_path)) is None


@pytest.mark.parametrize(
    "path_at_limit",
    ["M0 0" + "Z" * MAX_CURVE_COUNT, "M0 0L1000 0" * MAX_LENGTH_IN_LONG_SIDES],
    ids=["curve count", "length"],
)
def test_stroke_beyond_a_limit_is_not_drawn(path_at_limit):
    _, _, _, bottom = find_dark_box(draw_on_white(f"{path_at_limit}M0 400L100 400"))

    assert bottom == pytest.approx(6, abs=1)
