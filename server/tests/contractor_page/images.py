"""Builds and measures the images and plans of these tests."""

from io import BytesIO

from PIL import Image, ImageChops, ImageStat

A0_SIZE = (3370, 2384)
A3_SIZE = (1191, 842)
SQUARE_SIDE_POINTS = 20


def encode_image(image, image_format, **options):
    output = BytesIO()
    image.save(output, image_format, **options)
    return output.getvalue()


def decode_image(response):
    return Image.open(BytesIO(response.raise_for_status().content))


def find_dark_box(image):
    """Return the left, top, right and bottom of the dark pixels, or None if there are none."""
    return image.convert("L").point(lambda level: 255 * (level < 128)).getbbox()


def measure_difference(image, other_image):
    """Return the mean difference of the grey levels, from 0 to 255."""
    difference = ImageChops.difference(image.convert("L"), other_image.convert("L"))
    return ImageStat.Stat(difference).mean[0]


def get_floor_image(link, defect):
    return link.client.get(f"{link.path}/floor-images/{defect['planId']}")


def find_image_url(page, path_segment):
    return page.select_one(f"img[src*='/{path_segment}/']")["src"]


def store_fix_photo(link, photo, size="full"):
    return decode_image(link.get_photo(link.submit_photo(photo), size))


def overwrite_cached_image(object_store, content):
    [object_name] = [name for name in object_store.objects if "/image-cache/" in name]
    object_store.put_object(object_name, content, "image/png")


def build_plan(page_size=A0_SIZE, x=0.5, y=0.5, is_layer_hidden=False, page_entries=""):
    """Return a PDF that is blank but for a black square, centred on `x`, `y`, on a layer."""
    width, height = page_size
    side = SQUARE_SIDE_POINTS
    left, bottom = x * width - side / 2, (1 - y) * height - side / 2
    content = f"/OC /Layer BDC {left} {bottom} {side} {side} re f EMC"
    layer_state = "OFF" if is_layer_hidden else "ON"
    return assemble_pdf(
        f"<</Type/Catalog/Pages 2 0 R/OCProperties<</OCGs[5 0 R]/D<</{layer_state}[5 0 R]>>>>>>",
        "<</Type/Pages/Kids[3 0 R]/Count 1>>",
        f"<</Type/Page/Parent 2 0 R/MediaBox[0 0 {width} {height}]/Contents 4 0 R{page_entries}"
        "/Resources<</Properties<</Layer 5 0 R>>>>>>",
        f"<</Length {len(content)}>>\nstream\n{content}\nendstream",
        "<</Type/OCG/Name(Layer)>>",
    )


def build_slow_plan():
    """Return a small PDF whose nested forms fill the page 250,000 times."""

    def build_stream(content, entries=""):
        return f"<<{entries}/Length {len(content)}>>\nstream\n{content}\nendstream"

    form_entries = "/Subtype/Form/BBox[0 0 842 595]"
    return assemble_pdf(
        "<</Type/Catalog/Pages 2 0 R>>",
        "<</Type/Pages/Kids[3 0 R]/Count 1>>",
        "<</Type/Page/Parent 2 0 R/MediaBox[0 0 842 595]/Contents 4 0 R"
        "/Resources<</XObject<</Fills 5 0 R>>>>>>",
        build_stream("/Fills Do " * 500),
        build_stream("0 0 842 595 re f " * 500, form_entries),
    )


def assemble_pdf(*objects):
    body = "%PDF-1.7\n"
    xref = f"xref\n0 {len(objects) + 1}\n0000000000 65535 f \n"
    for number, pdf_object in enumerate(objects, start=1):
        xref += f"{len(body):010} 00000 n \n"
        body += f"{number} 0 obj\n{pdf_object}\nendobj\n"
    trailer = f"trailer\n<</Size {len(objects) + 1}/Root 1 0 R>>\nstartxref\n{len(body)}\n%%EOF"
    return (body + xref + trailer).encode()
