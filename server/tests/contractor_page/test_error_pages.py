from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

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


@pytest.mark.parametrize("suffix", ["", "0", "?group=unknown"], ids=["200", "404", "422"])
def test_page_allows_no_inline_code_referrer_or_indexing(link, client, suffix):
    headers = client.get(link.path + suffix).headers

    assert headers["content-security-policy"].startswith("default-src 'none'; script-src 'self';")
    assert "unsafe" not in headers["content-security-policy"]
    assert headers["referrer-policy"] == "no-referrer"
    assert "noindex" in headers["x-robots-tag"]
