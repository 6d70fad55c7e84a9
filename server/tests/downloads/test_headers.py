import pytest

from aplomb.downloads.headers import build_content_disposition, parse_range_header


@pytest.mark.parametrize(
    ("header", "expected_range"),
    [
        ("bytes=0-0", range(1)),
        ("bytes=4-", range(4, 10)),
        ("bytes=4-99", range(4, 10)),
        ("bytes=-3", range(7, 10)),
        ("bytes=-99", range(10)),
        ("bytes=10-", range(0)),
        ("bytes=-0", range(0)),
    ],
)
def test_range_is_limited_to_the_file(header, expected_range):
    assert parse_range_header(header, byte_count=10) == expected_range


@pytest.mark.parametrize(
    "header",
    ["", "bytes=-", "bytes=5-4", "bytes=0-1,4-5", "lines=0-1", f"bytes={'9' * 5000}-"],
    ids=lambda header: header[:16],
)
def test_malformed_or_multiple_range_is_ignored(header):
    assert parse_range_header(header, byte_count=10) is None


def test_non_ascii_name_has_a_readable_fallback():
    assert build_content_disposition("Şahin.zip") == (
        "attachment; filename=\"Sahin.zip\"; filename*=UTF-8''%C5%9Eahin.zip"
    )


def test_name_cannot_add_a_header_a_parameter_or_a_directory():
    assert build_content_disposition('../a";b\r\nc.zip') == (
        "attachment; filename=\".._a__b c.zip\"; filename*=UTF-8''.._a_%3Bb%20c.zip"
    )
