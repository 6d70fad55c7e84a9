from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.errors import ApiError, ErrorCode
from tests.contractor_page.images import build_plan
from tests.contractor_page.link import list_texts, parse_page

INVALID_LINK = "Ce lien n’est pas valable"
EXPIRED_DOWNLOAD = "Ce lien n’est plus valable"
FRENCH_HEADERS = {"Accept": "text/html,*/*;q=0.8", "Accept-Language": "fr-CH,fr;q=0.9,en;q=0.8"}


@pytest.fixture
def browser(app, client):
    """It depends on `client`, which configures `app`."""
    return TestClient(app, headers=FRENCH_HEADERS, raise_server_exceptions=False)


def summarize_page(response):
    return (response.status_code, *list_texts(parse_page(response), "h2"))


@pytest.mark.parametrize(
    ("method", "path", "expected_status_code", "expected_heading"),
    [
        ("GET", "{link}0", 404, INVALID_LINK),
        ("GET", "{link}/unknown", 404, INVALID_LINK),
        ("GET", "{link}?group=unknown", 422, INVALID_LINK),
        ("POST", "{link}", 405, "Cette demande est illisible"),
        ("POST", "{link}/fix", 422, "Cette demande est illisible"),
        ("GET", "/c", 404, INVALID_LINK),
        ("GET", "/", 404, INVALID_LINK),
        ("GET", "/d/unknown", 404, EXPIRED_DOWNLOAD),
        ("GET", "/d/unknown/file", 404, EXPIRED_DOWNLOAD),
        ("POST", "/d/unknown", 405, EXPIRED_DOWNLOAD),
    ],
)
def test_wrong_request_gets_a_page(
    browser, link, method, path, expected_status_code, expected_heading
):
    response = browser.request(method, path.format(link=link.path))

    assert summarize_page(response) == (expected_status_code, expected_heading)


@pytest.mark.parametrize(
    ("form_name", "note_length", "expected_summary"),
    [
        ("fix", 2_000_000, (400, "Cette demande est illisible")),
        ("dispute", 70_000, (413, "L’envoi est trop volumineux")),
    ],
)
def test_oversized_note_gets_a_page(browser, link, form_name, note_length, expected_summary):
    response = browser.post(f"{link.path}/{form_name}", files={"note": (None, "a" * note_length)})

    assert summarize_page(response) == expected_summary


@pytest.mark.parametrize(
    ("path", "expected_heading"),
    [
        ("/c/token", "Service momentanément indisponible"),
        ("/d/token", "Téléchargement indisponible"),
    ],
)
@pytest.mark.parametrize(
    ("error", "expected_status_code"),
    [
        (ApiError(ErrorCode.TOO_MANY_ATTEMPTS, "Rate limit"), 429),
        (ConnectionError(), 500),
        (ObjectStoreUnavailableError(), 503),
    ],
)
def test_temporary_failure_asks_to_retry(
    browser, adapters, monkeypatch, path, expected_heading, error, expected_status_code
):
    monkeypatch.setattr(adapters.database, "open_session", Mock(side_effect=error))

    assert summarize_page(browser.get(path)) == (expected_status_code, expected_heading)


@pytest.mark.parametrize(
    ("method", "path", "expected_link_count"),
    [("GET", "/c/token", 1), ("POST", "/c/token/dispute", 0)],
)
def test_temporary_failure_offers_to_reload_only_a_get_request(
    browser, adapters, monkeypatch, method, path, expected_link_count
):
    monkeypatch.setattr(adapters.database, "open_session", Mock(side_effect=ConnectionError()))

    page = parse_page(browser.request(method, path))

    assert len(page.select("main a[href='']")) == expected_link_count


@pytest.mark.parametrize(
    ("accept_language", "expected_languages"),
    [
        ("pt-PT, DE;q=0.5", ["de"]),
        ("it", ["it"]),
        ("en-GB,en;q=0.9,fr;q=0.8", ["en"]),
        ("pt-PT", ["fr", "de", "it"]),
        ("", ["fr", "de", "it"]),
    ],
)
def test_error_page_is_in_the_language_of_the_browser(browser, accept_language, expected_languages):
    page = parse_page(browser.get("/c/unknown", headers={"Accept-Language": accept_language}))

    assert [element["lang"] for element in page.select("main [lang]")] == expected_languages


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
