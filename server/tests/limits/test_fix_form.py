import pytest
from PIL import Image

from aplomb.files.validation import JPEG_END_MARKER
from tests.contractor_page.images import encode_image
from tests.contractor_page.link import get_alert
from tests.file_factories import build_jpeg, build_jpeg_bomb, build_pdf

SCAN_MARKER = b"\xff\xda"


def build_progressive_jpeg(scan_count):
    """Repeat the last scan of a progressive JPEG until it has `scan_count` scans."""
    content = encode_image(Image.new("L", (64, 48)), "JPEG", progressive=True)
    content = content.removesuffix(JPEG_END_MARKER)
    last_scan = content[content.rindex(SCAN_MARKER) :]
    return content + last_scan * (scan_count - content.count(SCAN_MARKER)) + JPEG_END_MARKER


@pytest.fixture
def defect(populated_project):
    return populated_project.create_record("defect")


@pytest.fixture
def assert_refused(populated_project, defect):
    def assert_refused(expected_message, **form):
        initial_state = populated_project.read_stored_state()

        response = populated_project.link.post_fix(defect, **form)

        assert response.status_code == 422
        assert expected_message in get_alert(response)
        assert populated_project.read_stored_state() == initial_state

    return assert_refused


def test_photo_of_80_megapixels_is_accepted(populated_project, defect):
    response = populated_project.link.post_fix(defect, build_jpeg(size=(10_000, 8000)))

    assert response.status_code == 303


# Pillow itself warns from 89 megapixels and raises from 179.
@pytest.mark.filterwarnings("ignore::PIL.Image.DecompressionBombWarning")
@pytest.mark.parametrize("size", [(10_000, 8001), (10_000, 10_000), (65_500, 65_500)], ids=str)
def test_jpeg_over_80_megapixels_is_refused(assert_refused, size):
    assert_refused("too large", photo=build_jpeg_bomb(size))


def test_png_over_80_megapixels_is_refused(assert_refused):
    assert_refused("too large", photo=encode_image(Image.new("1", (10_000, 8001)), "PNG"))


def test_jpeg_of_50_scans_is_accepted(populated_project, defect):
    assert populated_project.link.post_fix(defect, build_progressive_jpeg(50)).status_code == 303


def test_jpeg_over_50_scans_is_refused(assert_refused):
    assert_refused("not a readable photo", photo=build_progressive_jpeg(51))


@pytest.mark.parametrize("image_format", ["JPEG", "HEIF", "PNG", "WEBP"])
def test_truncated_image_is_refused(assert_refused, image_format):
    content = encode_image(Image.effect_noise((256, 256), 64).convert("RGB"), image_format)

    assert_refused("incomplete or damaged", photo=content[: len(content) // 2])


def test_file_that_is_no_image_is_refused(assert_refused):
    assert_refused("not a readable photo", photo=build_pdf())


def test_note_of_2000_characters_is_stored_whole(populated_project, defect):
    note = "🧱" * 2000

    populated_project.link.post_fix(defect, note=note)

    assert populated_project.list_records("fix_report")[-1]["note"] == note


def test_note_over_2000_characters_is_refused(assert_refused):
    assert_refused("too long", note="a" * 2001)
