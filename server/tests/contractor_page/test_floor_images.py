import pytest
from PIL import Image

from aplomb.contractor_page.image_store import detect_content_type
from aplomb.images.image_encoding import encode_plan_image
from tests.contractor_page.images import (
    build_plan,
    decode_image,
    encode_image,
    find_dark_box,
    get_floor_image,
    overwrite_cached_image,
)

# Rendered at 3 px per point.
SMALL_PAGE_SIZE = (400, 200)


def test_floor_image_spans_the_page_without_padding(link):
    defect = link.create_defect_on_plan(build_plan(SMALL_PAGE_SIZE, x=0.25, y=0.8))

    image = decode_image(get_floor_image(link, defect))

    assert (image.size, find_dark_box(image)) == ((1200, 600), (270, 450, 330, 510))


def test_floor_image_of_an_a0_sheet_is_4096_pixels_wide(link):
    defect = link.create_defect_on_plan(build_plan())

    assert decode_image(get_floor_image(link, defect)).width == 4096


def test_floor_image_omits_hidden_layer(link):
    defect = link.create_defect_on_plan(build_plan(SMALL_PAGE_SIZE, is_layer_hidden=True))

    assert find_dark_box(decode_image(get_floor_image(link, defect))) is None


def test_floor_image_keeps_a_pale_fill_distinct_from_the_paper(link):
    drawing = Image.new("L", SMALL_PAGE_SIZE, "white")
    drawing.paste(235, (0, 0, 16, 16))
    defect = link.create_defect_on_plan(encode_image(drawing, "PDF"))

    image = decode_image(get_floor_image(link, defect)).convert("L")

    assert (image.getpixel((9, 9)), image.getpixel((99, 99))) == pytest.approx((235, 255), abs=4)


def test_defects_on_one_plan_share_its_cached_image(link, adapters):
    defect = link.create_defect_on_plan(build_plan(SMALL_PAGE_SIZE))
    get_floor_image(link, defect)
    overwrite_cached_image(adapters.object_store, b"cached")

    other_defect = link.create_defect(planId=defect["planId"], x=0.1, y=0.1)

    assert get_floor_image(link, other_defect).content == b"cached"


def test_plan_that_is_not_uploaded_has_no_floor_image(link, project):
    defect = link.create_defect(planId=project.create_record("plan")["id"], x=0.5, y=0.5)

    assert get_floor_image(link, defect).status_code == 404


def test_grainy_scan_is_encoded_as_a_jpeg_within_the_byte_limit():
    scan = Image.effect_noise((800, 640), 8).point(lambda level: level + 110).convert("RGB")

    content = encode_plan_image(scan, max_byte_count=60_000)

    assert detect_content_type(content) == "image/jpeg"
    assert len(content) <= 60_000
