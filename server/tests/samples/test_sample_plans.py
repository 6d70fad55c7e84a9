import pytest
from PIL import ImageChops

from tests.contractor_page.images import decode_image, find_dark_box, get_floor_image
from tests.contractor_page.link import ContractorLink
from tests.factories import generate_id
from tests.samples.plans import PLAN_READERS

pytestmark = pytest.mark.samples


def test_crop_of_a0_plan_is_centred_on_the_start_of_a_dimension_line(link, samples_directory):
    pdf = (samples_directory / "plans/tower_floor_02_a0.pdf").read_bytes()
    defect = link.create_defect_on_plan(pdf, x=0.11430, y=0.73671)

    crop = decode_image(link.get_crop(defect))

    # The central 40 px hold the line's end ring (radius 5 px) and the line running to the right.
    left, top, right, bottom = find_dark_box(crop.crop((380, 300, 420, 340)))
    assert (left + 5, (top + bottom) / 2, right) == pytest.approx((20, 20, 40), abs=2)


@pytest.mark.parametrize("read_plan", PLAN_READERS)
@pytest.mark.parametrize("get_image", [ContractorLink.get_crop, get_floor_image])
def test_blue_square_on_a_hidden_layer_is_omitted(link, samples_directory, read_plan, get_image):
    pdf = read_plan(samples_directory / "plans/hidden_layer.pdf")
    # At this scale, the crop covers the whole page.
    defect = link.create_defect_on_plan(pdf, scaleMetresPerUnit=0.001)

    red, _, blue = decode_image(get_image(link, defect)).convert("RGB").split()

    _, max_blue_excess = ImageChops.subtract(blue, red).getextrema()
    assert max_blue_excess < 128


@pytest.mark.parametrize("file_name", ["tower_floor_02_a0.pdf", "tower_floor_09_heavy_a0.pdf"])
def test_images_of_an_a0_plan_are_small(link, samples_directory, file_name):
    pdf = (samples_directory / "plans" / file_name).read_bytes()

    defect = link.create_defect_on_plan(pdf, x=0.3, y=0.5)

    assert len(link.get_crop(defect).raise_for_status().content) < 40_000
    assert len(get_floor_image(link, defect).raise_for_status().content) < 500_000


@pytest.mark.parametrize("file_name", ["user_password.pdf", "owner_password_only.pdf"])
def test_upload_refuses_encrypted_pdf(project, samples_directory, file_name):
    pdf = (samples_directory / "plans" / file_name).read_bytes()

    response = project.post_file(generate_id(), pdf)

    assert (response.status_code, response.json()["errorCode"]) == (422, "encrypted_pdf")
