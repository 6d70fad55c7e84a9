from io import BytesIO

import pytest
from PIL import Image
from pypdf import PdfWriter

from tests.contractor_page.images import encode_image
from tests.factories import generate_id
from tests.file_factories import build_image, build_jpeg, build_jpeg_bomb, build_pdf

MEGABYTE = 1024 * 1024
TOO_LARGE = (413, "payload_too_large")
UNSUPPORTED = (422, "unsupported_file")


def build_noise_jpeg(**options):
    return encode_image(Image.effect_noise((256, 256), 64), "JPEG", **options)


def build_padded_pdf(byte_count):
    """The padding follows the last object, so that every offset stays valid."""
    start, keyword, end = build_pdf().rpartition(b"startxref")
    return start + (keyword + end).rjust(byte_count - len(start))


def write_pdf(writer):
    output = BytesIO()
    writer.write(output)
    return output.getvalue()


def build_encrypted_pdf(user_password):
    writer = PdfWriter(clone_from=BytesIO(build_pdf()))
    writer.encrypt(user_password, owner_password="owner", algorithm="AES-128")
    return write_pdf(writer)


def build_updated_pdf():
    """Return a PDF whose second half is an incremental update. PDFium opens the first half."""
    writer = PdfWriter(BytesIO(build_pdf()), incremental=True)
    writer.add_attachment("photo.jpg", build_noise_jpeg())
    return write_pdf(writer)


@pytest.fixture
def assert_refused(populated_project):
    def assert_refused(content, expected_error):
        initial_state = populated_project.read_stored_state()

        response = populated_project.post_file(generate_id(), content)

        assert (response.status_code, response.json().get("errorCode")) == expected_error
        assert populated_project.read_stored_state() == initial_state

    return assert_refused


def test_photo_of_2_mb_is_accepted(project):
    assert project.post_file(generate_id(), build_jpeg().ljust(2 * MEGABYTE)).status_code == 200


def test_photo_over_2_mb_is_refused(assert_refused):
    assert_refused(build_jpeg().ljust(2 * MEGABYTE + 1), TOO_LARGE)


def test_photo_of_25_megapixels_is_accepted(project):
    assert project.post_file(generate_id(), build_jpeg(size=(5000, 5000))).status_code == 200


# Pillow itself warns from 89 megapixels and raises from 179.
@pytest.mark.filterwarnings("ignore::PIL.Image.DecompressionBombWarning")
@pytest.mark.parametrize("size", [(5001, 5000), (10_000, 10_000), (65_500, 65_500)], ids=str)
def test_photo_over_25_megapixels_is_refused(assert_refused, size):
    assert_refused(build_jpeg_bomb(size), TOO_LARGE)


def test_pdf_of_50_mb_is_accepted(project):
    assert project.post_file(generate_id(), build_padded_pdf(50 * MEGABYTE)).status_code == 200


def test_pdf_over_50_mb_is_refused(assert_refused):
    assert_refused(build_padded_pdf(50 * MEGABYTE + 1), TOO_LARGE)


@pytest.mark.parametrize(
    "user_password", ["secret", ""], ids=["user password", "owner password only"]
)
def test_encrypted_pdf_is_refused(assert_refused, user_password):
    assert_refused(build_encrypted_pdf(user_password), (422, "encrypted_pdf"))


@pytest.mark.parametrize(
    "content",
    [
        pytest.param(build_noise_jpeg(), id="jpeg"),
        pytest.param(build_noise_jpeg(progressive=True), id="progressive jpeg"),
        pytest.param(build_noise_jpeg(comment=build_jpeg()), id="jpeg with a thumbnail"),
        pytest.param(build_pdf(), id="pdf"),
        pytest.param(build_updated_pdf(), id="updated pdf"),
    ],
)
def test_truncated_file_is_refused(assert_refused, content):
    assert_refused(content[: len(content) // 2], UNSUPPORTED)


@pytest.mark.parametrize(
    "content",
    [b"", b"<html></html>", build_image("PNG"), b"\xff\xd8\xff\xd9", b"%PDF-1.7\n%%EOF"],
    ids=["empty", "html", "png", "jpeg markers only", "pdf markers only"],
)
def test_other_content_is_refused(assert_refused, content):
    assert_refused(content, UNSUPPORTED)
