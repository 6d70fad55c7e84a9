from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from tests.contractor_page.images import build_plan
from tests.contractor_page.link import list_texts, parse_page


def get_english_heading(response):
    [heading] = list_texts(parse_page(response), "div[lang=en] h2")
    return heading


def test_note_of_2_megabytes_gets_a_page(link):
    response = link.post_fix(link.create_defect(), note="a" * 2_000_000)

    assert response.status_code == 400
    assert get_english_heading(response) == "This request cannot be read"


def test_oversized_body_gets_a_page(link):
    response = link.post_dispute(link.create_defect(), note="a" * 70_000)

    assert response.status_code == 413
    assert get_english_heading(response) == "This is too large to send"


def test_unknown_path_gets_the_not_found_page(link, client):
    response = client.get(f"{link.path}/unknown")

    assert response.status_code == 404
    assert get_english_heading(response) == "This link is not valid"


def test_database_failure_gets_a_page(link, app, adapters, monkeypatch):
    monkeypatch.setattr(adapters.database, "open_session", Mock(side_effect=ConnectionError))

    response = TestClient(app, raise_server_exceptions=False).get(link.path)

    assert response.status_code == 500
    assert get_english_heading(response) == "The service is unavailable for now"


@pytest.mark.parametrize("selector", [".crop img", ".tile:not(.crop) img"], ids=["crop", "photo"])
def test_image_gets_503_while_the_object_store_is_down(link, adapters, monkeypatch, selector):
    link.create_photo(link.create_defect_on_plan(build_plan()))
    get_object = Mock(side_effect=ObjectStoreUnavailableError)
    monkeypatch.setattr(adapters.object_store, "get_object", get_object)

    response = link.client.get(link.get_page().select_one(selector)["src"])

    assert response.status_code == 503


def test_photo_of_a_deleted_defect_says_that_it_is_unavailable(link, project):
    defect = link.create_defect()
    photo = link.create_photo(defect)
    project.push_deletion("defect", defect["id"])

    response = link.get_photo(photo["id"])

    assert list_texts(parse_page(response), "h2") == ["This photo is no longer available"]


@pytest.fixture(params=["", "0", "?group=unknown"], ids=["200", "404", "422"])
def page_headers(request, link, client):
    return client.get(link.path + request.param).headers


def test_page_allows_no_inline_code(page_headers):
    policy = page_headers["content-security-policy"]

    assert policy.startswith("default-src 'none'; script-src 'self';")
    assert "unsafe" not in policy


def test_page_sends_no_referrer(page_headers):
    assert page_headers["referrer-policy"] == "no-referrer"


def test_page_is_not_indexed(page_headers):
    assert "noindex" in page_headers["x-robots-tag"]
