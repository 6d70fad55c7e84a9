from io import BytesIO

import pypdfium2
from PIL import Image

from aplomb.errors import ApiError, ErrorCode
from aplomb.files.pdfium import PDFIUM_LOCK

JPEG_CONTENT_TYPE = "image/jpeg"
PDF_CONTENT_TYPE = "application/pdf"

MAX_JPEG_BYTES = 2 * 1024 * 1024
MAX_JPEG_PIXEL_COUNT = 25_000_000
MAX_PDF_BYTES = 50 * 1024 * 1024

JPEG_SIGNATURE = b"\xff\xd8\xff"
JPEG_END_MARKER = b"\xff\xd9"
PDF_SIGNATURE = b"%PDF-"
PDF_END_MARKER = b"%%EOF"
# PDF readers look for the end marker within this distance from the end of the file.
PDF_TRAILER_BYTE_COUNT = 1024
PDFIUM_ENCRYPTION_ERRORS = (pypdfium2.raw.FPDF_ERR_PASSWORD, pypdfium2.raw.FPDF_ERR_SECURITY)
PDFIUM_NO_SECURITY_HANDLER = -1


def validate_file(content: bytes) -> str:
    """Return the content type of an acceptable JPEG or PDF, and refuse anything else."""
    if content.startswith(JPEG_SIGNATURE):
        check_file_size(content, MAX_JPEG_BYTES)
        check_jpeg(content)
        return JPEG_CONTENT_TYPE
    if content.startswith(PDF_SIGNATURE):
        check_file_size(content, MAX_PDF_BYTES)
        check_pdf(content)
        return PDF_CONTENT_TYPE
    raise ApiError(ErrorCode.UNSUPPORTED_FILE, "file is neither a JPEG nor a PDF")


def check_file_size(content: bytes, max_byte_count: int) -> None:
    if len(content) > max_byte_count:
        raise ApiError(
            ErrorCode.PAYLOAD_TOO_LARGE,
            f"file has {len(content)} bytes; the limit is {max_byte_count}",
        )


def check_jpeg(content: bytes) -> None:
    """Check the headers and the end marker. No pixel is decoded."""
    pixel_limit_error = ApiError(
        ErrorCode.PAYLOAD_TOO_LARGE, f"file has more than {MAX_JPEG_PIXEL_COUNT} pixels"
    )
    file = BytesIO(content)
    try:
        with Image.open(file, formats=["JPEG"]) as image:
            pixel_count = image.width * image.height
            header_byte_count = file.tell()
    except Image.DecompressionBombError as error:
        raise pixel_limit_error from error
    except OSError as error:
        raise ApiError(ErrorCode.UNSUPPORTED_FILE, "file is not a readable JPEG") from error
    if pixel_count > MAX_JPEG_PIXEL_COUNT:
        raise pixel_limit_error
    # The search skips the headers, where an embedded thumbnail has its own end marker.
    if JPEG_END_MARKER not in content[header_byte_count:]:
        raise ApiError(ErrorCode.UNSUPPORTED_FILE, "file is a truncated JPEG")


def check_pdf(content: bytes) -> None:
    if PDF_END_MARKER not in content[-PDF_TRAILER_BYTE_COUNT:]:
        raise ApiError(ErrorCode.UNSUPPORTED_FILE, "file is a truncated PDF")
    try:
        with PDFIUM_LOCK, pypdfium2.PdfDocument(content) as document:
            # A PDF with only an owner password opens here, but the app cannot decrypt it.
            handler_revision = pypdfium2.raw.FPDF_GetSecurityHandlerRevision(document)
        is_encrypted = handler_revision != PDFIUM_NO_SECURITY_HANDLER
    except pypdfium2.PdfiumError as error:
        if error.err_code not in PDFIUM_ENCRYPTION_ERRORS:
            raise ApiError(ErrorCode.UNSUPPORTED_FILE, "file is not a readable PDF") from error
        is_encrypted = True
    if is_encrypted:
        raise ApiError(ErrorCode.ENCRYPTED_PDF, "file is an encrypted PDF")
