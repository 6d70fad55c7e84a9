"""Reads the sample plans, and compares images with Poppler's rendering of them."""

import subprocess
from functools import cache, lru_cache
from io import BytesIO
from itertools import product
from pathlib import Path
from statistics import median
from tempfile import TemporaryDirectory

from PIL import Image, ImageFilter

from tests.contractor_page.images import measure_difference

REPOSITORY_DIRECTORY = Path(__file__).parents[3]
PATCH_RADIUS_PIXELS = 120
SEARCH_RADIUS_PIXELS = 8
MAX_OFFSET_PIXELS = 2


@cache
def import_plan(source_path):
    """Return the first page as the app's import writes it."""
    with TemporaryDirectory() as output_directory:
        command = ["npm", "run", "-s", "import-plan", "--", source_path.resolve(), output_directory]
        subprocess.run(command, cwd=REPOSITORY_DIRECTORY, check=True)
        return Path(output_directory, "page-1.pdf").read_bytes()


PLAN_READERS = [import_plan, Path.read_bytes]


@lru_cache(maxsize=2)
def render_reference(source_path, *size_options):
    """Return the first page as displayed, by a renderer other than the server's PDFium."""
    command = ["pdftoppm", "-cropbox", "-gray", "-singlefile", *map(str, size_options), source_path]
    return Image.open(BytesIO(subprocess.run(command, capture_output=True, check=True).stdout))


def extract_patch(image, x, y):
    radius = PATCH_RADIUS_PIXELS
    patch = image.crop((round(x) - radius, round(y) - radius, round(x) + radius, round(y) + radius))
    # The blur evens out how the two renderers draw thin lines.
    return patch.convert("L").filter(ImageFilter.GaussianBlur(1.5))


def is_same_location(image, position, reference, reference_position):
    """Tell whether two images of equal scale show the same drawing at positions from 0 to 1."""
    patch = extract_patch(image, position[0] * image.width, position[1] * image.height)
    x, y = reference_position[0] * reference.width, reference_position[1] * reference.height
    offsets = range(-SEARCH_RADIUS_PIXELS, SEARCH_RADIUS_PIXELS + 1)
    differences = {
        (dx, dy): measure_difference(patch, extract_patch(reference, x + dx, y + dy))
        for dx, dy in product(offsets, offsets)
    }
    best_offset = min(differences, key=differences.get)
    # Blank or unrelated patches differ about equally at every offset.
    is_distinct = differences[best_offset] < 0.6 * median(differences.values())
    return is_distinct and max(map(abs, best_offset)) <= MAX_OFFSET_PIXELS
