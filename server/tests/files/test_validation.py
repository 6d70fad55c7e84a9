from io import BytesIO

import pytest
from pypdf import PdfWriter

from tests.factories import generate_id
from tests.file_factories import build_image, build_jpeg, build_pdf

MEGABYTE = 1024 * 1024


def build_encrypted_pdf(user_password):
    writer = PdfWriter(clone_from=BytesIO(build_pdf()))
    writer.encrypt(user_password, owner_password="owner", algorithm="AES-128")
    output = BytesIO()
    writer.write(output)
    return output.getvalue()


@pytest.mark.parametrize(
    ("byte_count", "expected_status_code"), [(2 * MEGABYTE, 200), (2 * MEGABYTE + 1, 413)]
)
def test_photo_is_limited_to_2_mb(project, byte_count, expected_status_code):
    response = project.post_file(generate_id(), build_jpeg().ljust(byte_count))

    assert response.status_code == expected_status_code


def test_pdf_over_50_mb_is_refused(project):
    response = project.post_file(generate_id(), build_pdf().ljust(50 * MEGABYTE + 1))

    assert (response.status_code, response.json()["errorCode"]) == (413, "payload_too_large")


def test_photo_over_25_megapixels_is_refused(project):
    response = project.post_file(generate_id(), build_jpeg(size=(5001, 5000)))

    assert response.status_code == 413


@pytest.mark.parametrize(
    "user_password", ["secret", ""], ids=["user password", "owner password only"]
)
def test_encrypted_pdf_is_refused(project, user_password):
    response = project.post_file(generate_id(), build_encrypted_pdf(user_password))

    assert (response.status_code, response.json()["errorCode"]) == (422, "encrypted_pdf")


@pytest.mark.parametrize(
    "content",
    [b"", b"<html></html>", build_image("PNG"), build_jpeg()[:20], build_pdf()[:100]],
    ids=["empty", "html", "png", "damaged jpeg", "damaged pdf"],
)
def test_other_content_is_refused(project, content):
    response = project.post_file(generate_id(), content)

    assert (response.status_code, response.json()["errorCode"]) == (422, "unsupported_file")
