import pytest

from tests.contractor_page.images import (
    decode_image,
    find_dark_box,
    find_image_url,
    overwrite_cached_image,
)
from tests.factories import generate_id
from tests.file_factories import build_jpeg, build_pdf

FULL_PHOTO = build_jpeg(size=(1000, 500))
THUMBNAIL = build_jpeg(size=(480, 240))
MARKUP = "M100 50L600 200"
MARKUP_BOXES = {"full": (94, 44, 606, 206), "thumbnail": (45, 21, 291, 99)}


@pytest.fixture
def create_photo(link, project):
    def create_photo(**fields):
        default_fields = {
            "defectId": link.create_defect()["id"],
            "storageKey": project.create_file(FULL_PHOTO),
            "thumbnailKey": project.create_file(THUMBNAIL),
            "width": 1000,
            "height": 500,
            "markupSvgPath": MARKUP,
        }
        return project.create_record("photo", **default_fields | fields)

    return create_photo


def test_markup_is_drawn_to_scale_on_each_size(link, create_photo):
    photo = create_photo()

    for size, expected_box in MARKUP_BOXES.items():
        image = decode_image(link.get_photo(photo["id"], size))
        assert find_dark_box(image) == pytest.approx(expected_box, abs=1)


def test_stored_photo_stays_untouched(link, create_photo, inspector):
    photo = create_photo()

    link.get_photo(photo["id"]).raise_for_status()

    assert inspector.send_request("GET", f"/photos/{photo['storageKey']}").content == FULL_PHOTO


def test_photo_without_markup_is_served_as_stored(link, create_photo):
    assert link.get_photo(create_photo(markupSvgPath=None)["id"]).content == FULL_PHOTO


def test_photo_with_malformed_markup_is_served_without_it(link, create_photo):
    photo = create_photo(markupSvgPath='M1 1L"><script>')

    assert find_dark_box(decode_image(link.get_photo(photo["id"]))) is None


def test_second_request_reads_the_photo_from_the_cache(link, create_photo, adapters):
    photo = create_photo()
    link.get_photo(photo["id"])
    overwrite_cached_image(adapters.object_store, b"cached")

    assert link.get_photo(photo["id"]).content == b"cached"


def test_changed_markup_is_served_at_a_new_url(link, create_photo, project, client):
    photo = create_photo(markupSvgPath="M900 400L900 400")
    previous_url = find_image_url(link.get_page(), "photos")
    client.get(previous_url).raise_for_status()

    project.push_update("photo", photo["id"], markupSvgPath=MARKUP)

    url = find_image_url(link.get_page(), "photos")
    assert url != previous_url
    markup_box = find_dark_box(decode_image(client.get(url)))
    assert markup_box == pytest.approx(MARKUP_BOXES["thumbnail"], abs=1)


def test_browser_may_cache_only_the_current_url(link, create_photo, project, client):
    photo = create_photo()
    url = find_image_url(link.get_page(), "photos")
    assert client.get(url).headers["cache-control"] == "private, max-age=86400"

    project.push_update("photo", photo["id"], markupSvgPath=None)

    assert client.get(url).headers["cache-control"] == "no-store"


def test_missing_thumbnail_is_derived_from_the_photo(link, create_photo):
    photo = create_photo(thumbnailKey=generate_id(), markupSvgPath=None)

    assert decode_image(link.get_photo(photo["id"], "thumbnail")).size == (480, 240)


@pytest.mark.parametrize("size", ["full", "thumbnail"])
def test_photo_is_not_found_until_it_is_uploaded(link, create_photo, project, size):
    photo = create_photo(storageKey=generate_id(), thumbnailKey=generate_id())
    assert link.get_photo(photo["id"], size).status_code == 404

    project.post_file(photo["storageKey"], FULL_PHOTO)

    assert link.get_photo(photo["id"], size).status_code == 200


def test_photo_whose_key_names_a_pdf_is_not_found(link, create_photo, project):
    photo = create_photo(storageKey=project.create_file(build_pdf()), markupSvgPath=None)

    assert link.get_photo(photo["id"]).status_code == 404
