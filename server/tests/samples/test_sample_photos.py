import pytest
from PIL import Image, ImageChops, ImageStat

from tests.contractor_page.images import decode_image

pytestmark = pytest.mark.samples


@pytest.mark.parametrize(
    ("file_name", "expected_size"),
    [
        ("building_apartments_progressive.jpg", (540, 720)),
        ("camera_iphone13.heic", (1536, 2048)),
        ("camera_nokia_over_2mb.jpg", (2048, 878)),
        ("defect_ceiling_peeling.webp", (931, 678)),
        ("defect_door_lock.jpg", (1200, 1600)),
        ("defect_roof_seam_crack.webp", (1400, 933)),
    ],
)
def test_fix_photo_is_stored_as_small_jpeg_without_exif(
    link, samples_directory, file_name, expected_size
):
    photo_id = link.submit_photo((samples_directory / "photos" / file_name).read_bytes())

    response = link.get_photo(photo_id)
    image = decode_image(response)
    assert (image.format, image.size) == ("JPEG", expected_size)
    assert len(response.content) <= 2_000_000
    assert not image.getexif()


@pytest.mark.parametrize("orientation", [1, 3, 6, 8])
def test_fix_photo_is_stored_upright(link, samples_directory, orientation):
    photos_directory = samples_directory / "photos"
    photo = (photos_directory / f"exif_landscape_{orientation}.jpg").read_bytes()

    image = decode_image(link.get_photo(link.submit_photo(photo)))

    # The four files show the same scene and differ only in a printed digit.
    with Image.open(photos_directory / "exif_landscape_1.jpg") as upright_image:
        assert max(ImageStat.Stat(ImageChops.difference(image, upright_image)).mean) < 5
