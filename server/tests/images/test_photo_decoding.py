import pytest
from PIL import Image, ImageCms

from aplomb.images.photo_decoding import (
    ACCEPTED_FORMATS,
    DecodingFailure,
    PhotoDecodingError,
    decode_photo,
)
from tests.contractor_page.camera_photos import (
    TRANSPOSITIONS_BY_ORIENTATION,
    assert_upright_scene,
    build_exif,
    build_scene,
)
from tests.contractor_page.images import encode_image
from tests.file_factories import build_image, build_pdf

MAX_SIDE_PIXELS = 128
SRGB_PROFILE = ImageCms.ImageCmsProfile(ImageCms.createProfile("sRGB")).tobytes()


def encode_and_decode(image, image_format, **options):
    return decode_photo(encode_image(image, image_format, **options), MAX_SIDE_PIXELS)


def decode_color(mode, color, image_format, **options):
    image = encode_and_decode(Image.new(mode, (300, 200), color), image_format, **options)
    return image.getpixel((0, 0))


def get_decoding_failure(content):
    with pytest.raises(PhotoDecodingError) as error_info:
        decode_photo(content, MAX_SIDE_PIXELS)
    return error_info.value.reason


@pytest.mark.parametrize("image_format", ACCEPTED_FORMATS)
@pytest.mark.parametrize("orientation", TRANSPOSITIONS_BY_ORIENTATION)
def test_orientation_is_applied(image_format, orientation):
    sensor_image = build_scene().transpose(TRANSPOSITIONS_BY_ORIENTATION[orientation])

    image = encode_and_decode(sensor_image, image_format, exif=build_exif(orientation))

    assert_upright_scene(image)


def test_orientation_is_applied_despite_a_mistyped_tag():
    make_entry, resolution_entry_of_text_type = b"\x01\x0f\x00\x02", b"\x01\x1a\x00\x02"
    exif = build_exif(3).replace(make_entry, resolution_entry_of_text_type)

    assert_upright_scene(encode_and_decode(build_scene().rotate(180), "JPEG", exif=exif))


@pytest.mark.parametrize("image_format", ["JPEG", "PNG", "WEBP"])
@pytest.mark.parametrize(
    "exif",
    [build_exif(1), build_exif(0), b"Exif\0\0not a TIFF header"],
    ids=["upright", "invalid orientation", "damaged"],
)
def test_photo_without_a_usable_rotation_is_not_rotated(image_format, exif):
    assert_upright_scene(encode_and_decode(build_scene(), image_format, exif=exif))


def test_mpo_decodes_to_its_primary_image():
    depth_map = Image.new("RGB", (32, 16))

    image = encode_and_decode(build_scene(), "MPO", save_all=True, append_images=[depth_map])

    assert_upright_scene(image)


@pytest.mark.parametrize(
    ("mode", "color", "image_format", "expected_color"),
    [
        ("I;16", 0x4000, "PNG", (64, 64, 64)),
        ("I;16", 0x4000, "HEIF", (64, 64, 64)),
        ("1", 0, "PNG", (0, 0, 0)),
        ("L", 64, "JPEG", (64, 64, 64)),
        ("P", (200, 0, 0), "PNG", (200, 0, 0)),
        ("CMYK", (0, 255, 255, 0), "JPEG", (255, 0, 0)),
    ],
)
def test_pixel_format_keeps_its_color(mode, color, image_format, expected_color):
    assert decode_color(mode, color, image_format) == pytest.approx(expected_color, abs=2)


@pytest.mark.parametrize(
    ("mode", "image_format", "options"),
    [
        ("RGBA", "PNG", {}),
        ("RGBA", "WEBP", {}),
        ("RGBA", "HEIF", {}),
        ("LA", "PNG", {}),
        ("P", "PNG", {"transparency": 0}),
    ],
)
def test_transparent_area_becomes_white(mode, image_format, options):
    assert decode_color(mode, 0, image_format, **options) == (255, 255, 255)


def test_colors_are_converted_from_the_embedded_profile():
    profile_with_red_and_blue_swapped = (
        SRGB_PROFILE.replace(b"rXYZ", b"temp").replace(b"bXYZ", b"rXYZ").replace(b"temp", b"bXYZ")
    )

    color = decode_color("RGB", "red", "PNG", icc_profile=profile_with_red_and_blue_swapped)

    assert color == pytest.approx((0, 0, 255), abs=2)


@pytest.mark.parametrize("profile", [b"damaged", SRGB_PROFILE], ids=["damaged", "other mode"])
def test_unusable_profile_is_ignored(profile):
    assert decode_color("L", 64, "PNG", icc_profile=profile) == (64, 64, 64)


@pytest.mark.parametrize("image_format", ACCEPTED_FORMATS)
@pytest.mark.parametrize("end_index", [20, 10_000, -1000])
def test_truncated_photo_is_reported_as_damaged(image_format, end_index):
    content = encode_image(Image.effect_noise((256, 256), 64).convert("RGB"), image_format)

    assert get_decoding_failure(content[:end_index]) == DecodingFailure.PHOTO_DAMAGED


@pytest.mark.parametrize(
    "content",
    [build_pdf(), build_image("TIFF"), b"\0\0\0\x14ftypqt  \0\0\0\0qt  "],
    ids=["pdf", "tiff", "video"],
)
def test_other_format_is_reported_as_unreadable(content):
    assert get_decoding_failure(content) == DecodingFailure.PHOTO_UNREADABLE
