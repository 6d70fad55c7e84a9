from random import Random

import pytest
from PIL import ExifTags, Image

from tests.contractor_page.images import decode_image, encode_image, find_dark_box

# How a camera stores an upright scene under each EXIF orientation other than 1.
TRANSPOSITIONS_BY_ORIENTATION = {
    2: Image.Transpose.FLIP_LEFT_RIGHT,
    3: Image.Transpose.ROTATE_180,
    4: Image.Transpose.FLIP_TOP_BOTTOM,
    5: Image.Transpose.TRANSPOSE,
    6: Image.Transpose.ROTATE_90,
    7: Image.Transpose.TRANSVERSE,
    8: Image.Transpose.ROTATE_270,
}


def store_photo(link, photo, size="full"):
    return decode_image(link.get_photo(link.submit_photo(photo), size))


@pytest.mark.parametrize(
    ("image_format", "orientation"),
    [("JPEG", orientation) for orientation in TRANSPOSITIONS_BY_ORIENTATION]
    + [("HEIF", 6), ("PNG", 6), ("WEBP", 6)],
)
def test_photo_is_stored_as_upright_jpeg(link, image_format, orientation):
    scene = Image.new("RGB", (128, 64), "white")
    scene.paste("black", (0, 0, 32, 16))
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = orientation
    sensor_image = scene.transpose(TRANSPOSITIONS_BY_ORIENTATION[orientation])

    image = store_photo(link, encode_image(sensor_image, image_format, exif=exif.tobytes()))

    assert (image.format, image.size) == ("JPEG", (128, 64))
    assert find_dark_box(image) == (0, 0, 32, 16)


@pytest.mark.parametrize(
    ("size", "expected_dimensions"), [("full", (2048, 1536)), ("thumbnail", (480, 360))]
)
def test_large_photo_is_scaled_down(link, size, expected_dimensions):
    photo = encode_image(Image.new("RGB", (4000, 3000)), "JPEG")

    assert store_photo(link, photo, size).size == expected_dimensions


def test_photo_that_compresses_badly_is_stored_within_2_mb(link):
    noise = Image.frombytes("RGB", (2048, 2048), Random(0).randbytes(2048 * 2048 * 3))

    photo_id = link.submit_photo(encode_image(noise, "PNG", compress_level=0))

    assert len(link.get_photo(photo_id).raise_for_status().content) <= 2_000_000


def test_photo_is_stored_without_metadata(link):
    exif = Image.Exif()
    exif[ExifTags.IFD.GPSInfo] = {ExifTags.GPS.GPSLatitudeRef: "N"}
    photo = encode_image(Image.new("RGB", (64, 48)), "JPEG", exif=exif, comment="a", xmp=b"<a/>")

    image = store_photo(link, photo)

    assert image.info.keys().isdisjoint({"exif", "comment", "xmp"})


def test_transparent_area_becomes_white(link):
    photo = encode_image(Image.new("RGBA", (64, 48), (0, 0, 0, 0)), "PNG")

    assert store_photo(link, photo).getpixel((0, 0)) == (255, 255, 255)
