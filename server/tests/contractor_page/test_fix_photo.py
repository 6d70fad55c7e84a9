from random import Random

import pytest
from PIL import Image

from aplomb.images.photo_decoding import ACCEPTED_FORMATS
from tests.contractor_page.camera_photos import (
    TRANSPOSITIONS_BY_ORIENTATION,
    assert_upright_scene,
    build_exif,
    build_scene,
)
from tests.contractor_page.images import decode_image, encode_image, store_fix_photo


@pytest.mark.parametrize("image_format", ACCEPTED_FORMATS)
def test_photo_is_stored_as_upright_jpeg(link, image_format):
    sensor_image = build_scene().transpose(TRANSPOSITIONS_BY_ORIENTATION[6])

    image = store_fix_photo(link, encode_image(sensor_image, image_format, exif=build_exif(6)))

    assert image.format == "JPEG"
    assert_upright_scene(image)


@pytest.mark.parametrize(
    ("size", "expected_dimensions"), [("full", (2048, 1536)), ("thumbnail", (480, 360))]
)
def test_large_photo_is_scaled_down(link, size, expected_dimensions):
    photo = encode_image(Image.new("RGB", (4000, 3000)), "JPEG")

    assert store_fix_photo(link, photo, size).size == expected_dimensions


def test_photo_that_compresses_badly_is_stored_within_2_mb(link):
    noise = Image.frombytes("RGB", (2048, 2048), Random(0).randbytes(2048 * 2048 * 3))

    photo_id = link.submit_photo(encode_image(noise, "PNG", compress_level=0))

    assert len(link.get_photo(photo_id).raise_for_status().content) <= 2_000_000


@pytest.mark.parametrize("size", ["full", "thumbnail"])
def test_photo_is_stored_without_metadata(link, size):
    metadata = {"exif": build_exif(1), "comment": "a", "xmp": b"<a/>", "icc_profile": b"profile"}

    image = store_fix_photo(link, encode_image(build_scene(), "JPEG", **metadata), size)

    assert [marker for marker, _ in image.applist] == ["APP0"]


def test_motion_photo_is_stored_without_its_video(link):
    video = b"\0\0\0\x18ftypmp42" + Random(0).randbytes(100_000)

    response = link.get_photo(link.submit_photo(encode_image(build_scene(), "JPEG") + video))

    assert_upright_scene(decode_image(response))
    assert b"ftyp" not in response.content
