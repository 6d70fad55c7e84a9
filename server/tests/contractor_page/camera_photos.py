"""A scene with a dark corner, as a camera would store it."""

from PIL import ExifTags, Image

from tests.contractor_page.images import find_dark_box

DARK_BOX = (0, 0, 32, 16)
# How a camera stores an upright scene under each EXIF orientation other than 1.
TRANSPOSITIONS_BY_ORIENTATION = {
    2: Image.Transpose.FLIP_LEFT_RIGHT,
    3: Image.Transpose.ROTATE_180,
    4: Image.Transpose.FLIP_TOP_BOTTOM,
    5: Image.Transpose.TRANSPOSE,
    6: Image.Transpose.ROTATE_90,
    7: Image.Transpose.TRANSVERSE,
    8: Image.Transpose.ROTATE_270,
}


def build_scene():
    scene = Image.new("RGB", (128, 64), "white")
    scene.paste("black", DARK_BOX)
    return scene


def build_exif(orientation):
    exif = Image.Exif()
    exif[ExifTags.Base.Orientation] = orientation
    exif[ExifTags.Base.Make] = "Phone"
    exif[ExifTags.IFD.GPSInfo] = {ExifTags.GPS.GPSLatitudeRef: "N"}
    return exif.tobytes()


def assert_upright_scene(image):
    assert (image.size, find_dark_box(image)) == ((128, 64), DARK_BOX)
