from concurrent.futures import ThreadPoolExecutor

import pytest

from tests.contractor_page.images import (
    A0_SIZE,
    A3_SIZE,
    SQUARE_SIDE_POINTS,
    assemble_pdf,
    build_plan,
    decode_image,
    find_dark_box,
    find_image_url,
    overwrite_cached_image,
)
from tests.file_factories import build_jpeg

METRES_PER_POINT_AT_1_TO_50 = 50 * 0.0254 / 72
CENTERED_SQUARE_BOX = (380, 300, 420, 340)


def find_square(link, defect):
    return find_dark_box(decode_image(link.get_crop(defect)))


def measure_crop_width_points(link, defect):
    crop = decode_image(link.get_crop(defect))
    left, _, right, _ = find_dark_box(crop)
    return crop.width / (right - left) * SQUARE_SIDE_POINTS


@pytest.mark.parametrize(
    ("x", "y"), [(0.3, 0.8), (0.01, 0.01), (0.99, 0.01), (0.01, 0.99), (0.99, 0.99)]
)
def test_crop_is_centred_on_the_defect(link, x, y):
    defect = link.create_defect_on_plan(build_plan(x=x, y=y), x, y)

    assert find_square(link, defect) == pytest.approx(CENTERED_SQUARE_BOX, abs=2)


def test_crop_is_centred_on_the_page_origin(link):
    defect = link.create_defect_on_plan(build_plan(x=0, y=0), x=0, y=0)

    assert find_square(link, defect) == pytest.approx((400, 320, 420, 340), abs=2)


@pytest.mark.parametrize(
    ("rotation", "x", "y"), [(0, 0.25, 0.6), (90, 0.4, 0.25), (180, 0.75, 0.4), (270, 0.6, 0.75)]
)
def test_crop_is_centred_on_a_rotated_page_with_an_offset_crop_box(link, rotation, x, y):
    page_entries = f"/CropBox[600 600 2200 1600]/Rotate {rotation}"
    pdf = build_plan((2500, 2000), x=0.4, y=0.5, page_entries=page_entries)

    defect = link.create_defect_on_plan(pdf, x, y)

    assert find_square(link, defect) == pytest.approx(CENTERED_SQUARE_BOX, abs=2)


@pytest.mark.parametrize("page_size", [A0_SIZE, A3_SIZE])
def test_crop_of_unscaled_plan_spans_one_or_two_rooms_at_1_to_50(link, page_size):
    defect = link.create_defect_on_plan(build_plan(page_size))

    assert 5 < measure_crop_width_points(link, defect) * METRES_PER_POINT_AT_1_TO_50 < 8


def test_crop_of_scaled_plan_spans_7_metres(link):
    defect = link.create_defect_on_plan(build_plan(), scaleMetresPerUnit=0.05)

    assert measure_crop_width_points(link, defect) * 0.05 == pytest.approx(7, abs=0.2)


@pytest.mark.parametrize("scale", [1e-9, 1e9])
def test_crop_shows_the_plan_despite_a_mistyped_scale(link, scale):
    defect = link.create_defect_on_plan(build_plan(), scaleMetresPerUnit=scale)

    assert 80 < measure_crop_width_points(link, defect) <= A0_SIZE[0]


def test_crop_omits_hidden_layer(link):
    defect = link.create_defect_on_plan(build_plan(is_layer_hidden=True))

    assert find_square(link, defect) is None


def test_crop_uses_the_revision_on_which_the_defect_was_placed(link, project):
    floor_id = project.create_record("floor")["id"]
    defect = link.create_defect_on_plan(build_plan(), floorId=floor_id)
    project.create_record("plan", floorId=floor_id, pdfKey=project.create_file(build_plan(x=0.1)))

    assert find_square(link, defect) == pytest.approx(CENTERED_SQUARE_BOX, abs=2)


def test_second_request_reads_the_crop_from_the_object_store(link, adapters):
    defect = link.create_defect_on_plan(build_plan())
    link.get_crop(defect)
    overwrite_cached_image(adapters.object_store, b"cached")

    assert link.get_crop(defect).content == b"cached"


def test_moved_defect_gets_a_new_crop_at_a_new_address(link, project):
    defect = link.create_defect_on_plan(build_plan())
    link.get_crop(defect)
    previous_address = find_image_url(link.get_page(), "crops")

    project.push_update("defect", defect["id"], planId=defect["planId"], x=0.1, y=0.1)

    assert find_square(link, defect) is None
    assert find_image_url(link.get_page(), "crops") != previous_address


def test_concurrent_requests_each_get_their_own_crop(link):
    positions = [index / 10 for index in range(1, 9)]
    defects = [link.create_defect_on_plan(build_plan(x=x), x) for x in positions]

    with ThreadPoolExecutor(len(defects)) as executor:
        boxes = list(executor.map(lambda defect: find_square(link, defect), defects))

    assert boxes == [pytest.approx(CENTERED_SQUARE_BOX, abs=2)] * len(defects)


def test_defect_without_position_has_no_crop(link):
    assert link.get_crop(link.create_defect()).status_code == 404


@pytest.mark.parametrize(
    "content",
    [
        build_jpeg(),
        assemble_pdf("<</Type/Catalog/Pages 2 0 R>>", "<</Type/Pages/Kids[9 0 R]/Count 1>>"),
    ],
    ids=["jpeg", "missing page"],
)
def test_defect_on_an_unreadable_plan_has_no_crop(link, content):
    assert link.get_crop(link.create_defect_on_plan(content)).status_code == 404
