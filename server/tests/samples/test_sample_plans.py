import pytest
from PIL import ImageChops

from tests.contractor_page.images import decode_image, find_dark_box
from tests.factories import generate_id

pytestmark = pytest.mark.samples


def test_crop_of_a0_plan_is_centred_on_the_start_of_a_dimension_line(link, samples_directory):
    pdf = (samples_directory / "plans/tower_floor_02_a0.pdf").read_bytes()
    defect = link.create_defect_on_plan(pdf, x=0.11430, y=0.73671)

    crop = decode_image(link.get_crop(defect))

    # The central 40 px hold the line's end ring (radius 5 px) and the line running to the right.
    left, top, right, bottom = find_dark_box(crop.crop((380, 300, 420, 340)))
    assert (left + 5, (top + bottom) / 2, right) == pytest.approx((20, 20, 40), abs=2)


def test_crop_omits_the_blue_square_on_a_hidden_layer(link, samples_directory):
    pdf = (samples_directory / "plans/hidden_layer.pdf").read_bytes()
    # At this scale, the crop covers the whole page.
    defect = link.create_defect_on_plan(pdf, scaleMetresPerUnit=0.001)

    red, _, blue = decode_image(link.get_crop(defect)).split()

    _, max_blue_excess = ImageChops.subtract(blue, red).getextrema()
    assert max_blue_excess < 128


@pytest.mark.parametrize("file_name", ["user_password.pdf", "owner_password_only.pdf"])
def test_upload_refuses_encrypted_pdf(project, samples_directory, file_name):
    pdf = (samples_directory / "plans" / file_name).read_bytes()

    response = project.post_file(generate_id(), pdf)

    assert (response.status_code, response.json()["errorCode"]) == (422, "encrypted_pdf")
