import struct
from io import BytesIO

from PIL import Image


def build_image(image_format, size=(64, 48), color="white"):
    output = BytesIO()
    Image.new("L", size, color).save(output, image_format)
    return output.getvalue()


def build_jpeg(**options):
    return build_image("JPEG", **options)


def build_pdf(**options):
    return build_image("PDF", **options)


def build_jpeg_bomb(size):
    """Return a JPEG of under 1 KB whose frame header declares `size`."""
    width, height = size
    actual_size = struct.pack(">HH", 48, 64)
    return build_jpeg(size=(64, 48)).replace(actual_size, struct.pack(">HH", height, width), 1)
