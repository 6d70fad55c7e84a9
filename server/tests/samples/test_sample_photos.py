import os
from pathlib import Path

import pytest
from PIL import Image, ImageStat

from tests.contractor_page.images import decode_image, measure_difference, store_fix_photo

pytestmark = pytest.mark.samples

PHOTO_PATHS = sorted(Path(os.environ.get("SAMPLES_DIRECTORY", ""), "photos").glob("*"))
COMPARISON_SIZE = (128, 128)


def open_upright_reference(photo_path):
    """Return pixels that are upright without applying an EXIF orientation."""
    # These files show the same scene and differ only in a printed digit.
    if photo_path.name.startswith("exif_landscape_"):
        return Image.open(photo_path.with_name("exif_landscape_1.jpg"))
    return Image.open(photo_path)


@pytest.mark.parametrize("photo_path", PHOTO_PATHS, ids=lambda path: path.name)
def test_fix_photo_is_stored_as_small_jpeg_without_metadata(link, photo_path):
    response = link.get_photo(link.submit_photo(photo_path.read_bytes()))

    image = decode_image(response)
    assert (image.format, [marker for marker, _ in image.applist]) == ("JPEG", ["APP0"])
    assert len(response.content) <= 2_000_000


@pytest.mark.parametrize("photo_path", PHOTO_PATHS, ids=lambda path: path.name)
def test_fix_photo_is_stored_upright(link, photo_path):
    reference = open_upright_reference(photo_path)
    reference.thumbnail((2048, 2048))

    image = store_fix_photo(link, photo_path.read_bytes())

    assert image.size == reference.size
    image, reference = image.resize(COMPARISON_SIZE), reference.resize(COMPARISON_SIZE)
    transposed_differences = [
        measure_difference(image.transpose(method), reference) for method in Image.Transpose
    ]
    assert measure_difference(image, reference) < min(transposed_differences) / 5


def test_iphone_photo_has_its_blue_table_mat_at_the_bottom_right(link, samples_directory):
    image = store_fix_photo(link, (samples_directory / "photos/camera_iphone13.heic").read_bytes())

    red, _, blue = ImageStat.Stat(image.crop((1350, 1700, 1536, 2048))).mean
    assert blue > red + 40
