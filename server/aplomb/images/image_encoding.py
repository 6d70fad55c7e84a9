from io import BytesIO
from itertools import product

from PIL import Image

JPEG_QUALITIES = (85, 70, 50, 30)
# The levels are densest near white. An adaptive palette of similar size merges pale lines and
# fills, such as door swings, into the paper.
PALETTE_CHANNEL_LEVELS = (0, 85, 150, 200, 232, 255)

PLAN_PALETTE = [level for color in product(PALETTE_CHANNEL_LEVELS, repeat=3) for level in color]


def encode_jpeg(image: Image.Image, max_byte_count: int) -> bytes:
    """Return a JPEG of the highest quality within `max_byte_count`, or else of the lowest."""
    for quality in JPEG_QUALITIES:
        buffer = BytesIO()
        image.save(buffer, "JPEG", quality=quality)
        if buffer.tell() <= max_byte_count:
            break
    return buffer.getvalue()


def encode_plan_image(image: Image.Image, max_byte_count: int) -> bytes:
    """Return a palette PNG, or a JPEG if the PNG exceeds `max_byte_count` and is the larger one.

    A line drawing is several times smaller as a PNG, and a grainy scan as a JPEG.
    """
    palette_image = Image.new("P", (1, 1))
    palette_image.putpalette(PLAN_PALETTE)
    buffer = BytesIO()
    image.quantize(palette=palette_image, dither=Image.Dither.NONE).save(buffer, "PNG")
    png = buffer.getvalue()
    if len(png) <= max_byte_count:
        return png
    return min(png, encode_jpeg(image, max_byte_count), key=len)
