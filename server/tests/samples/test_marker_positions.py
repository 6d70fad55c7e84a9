"""The marker covers the same point of the drawing as in Poppler's rendering of the source file."""

import pytest

from tests.contractor_page.images import decode_image, find_image_url
from tests.contractor_page.link import parse_page
from tests.samples.plans import PLAN_READERS, is_same_location, render_reference

pytestmark = pytest.mark.samples

# Each is off both axes of symmetry, in a part of the drawing that has lines in both directions.
POSITIONS = [
    ("cropbox_offset_rot90.pdf", 0.3, 0.2),
    ("cropbox_offset_rot90.pdf", 0.75, 0.85),
    ("flat_electrical_a3_rot270.pdf", 0.45, 0.35),
    ("flat_electrical_a3_rot270.pdf", 0.85, 0.6),
    ("facility_scan_rot270.pdf", 0.3, 0.25),
    ("facility_scan_rot270.pdf", 0.65, 0.7),
]
# At this scale, the 7 m of a crop are 400 pt, which its 800 px show at 144 dpi.
METRES_PER_POINT = 7 / 400
CROP_DOTS_PER_INCH = 144
CROP_CENTER = (0.5, 0.5)


def is_crop_marker_at(link, defect, source_path, expected_position):
    crop = decode_image(link.get_crop(defect))
    reference = render_reference(source_path, "-r", CROP_DOTS_PER_INCH)
    return is_same_location(crop, CROP_CENTER, reference, expected_position)


def is_floor_marker_at(link, defect, source_path, expected_position):
    page = parse_page(link.get_floor_plan(defect))
    image = decode_image(link.client.get(find_image_url(page, "floor-images")))
    marker = page.select_one(".plan-marker").parent
    marker_position = [float(marker[axis].removesuffix("%")) / 100 for axis in "xy"]
    reference = render_reference(source_path, "-scale-to", max(image.size))
    return is_same_location(image, marker_position, reference, expected_position)


@pytest.mark.parametrize("read_plan", PLAN_READERS)
@pytest.mark.parametrize("is_marker_at", [is_crop_marker_at, is_floor_marker_at])
@pytest.mark.parametrize(("file_name", "x", "y"), POSITIONS)
def test_marker_is_at_the_position_of_its_defect(
    link, samples_directory, file_name, x, y, is_marker_at, read_plan
):
    source_path = samples_directory / "plans" / file_name
    pdf = read_plan(source_path)

    defect = link.create_defect_on_plan(pdf, x, y, scaleMetresPerUnit=METRES_PER_POINT)

    assert is_marker_at(link, defect, source_path, (x, y))


@pytest.mark.parametrize(
    "displace_position",
    [lambda x, y: (x + 0.005, y), lambda x, y: (x, 1 - y), lambda x, y: (1 - y, x)],
    ids=["shifted", "mirrored", "rotated"],
)
@pytest.mark.parametrize("is_marker_at", [is_crop_marker_at, is_floor_marker_at])
@pytest.mark.parametrize(("file_name", "x", "y"), POSITIONS[::2])
def test_comparison_detects_a_wrong_position(
    link, samples_directory, file_name, x, y, is_marker_at, displace_position
):
    source_path = samples_directory / "plans" / file_name

    defect = link.create_defect_on_plan(
        source_path.read_bytes(), *displace_position(x, y), scaleMetresPerUnit=METRES_PER_POINT
    )

    assert not is_marker_at(link, defect, source_path, (x, y))
