import logging
from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

from tests.inspector import get_error

JSON_HEADERS = {"content-type": "application/json"}


@pytest.mark.parametrize("method", ["GET", "HEAD"])
def test_health_answers_204(client, method):
    assert client.request(method, "/health").status_code == 204


@pytest.mark.parametrize(
    ("method", "path", "content", "expected"),
    [
        ("GET", "/dev/mailbox", None, (404, "not_found")),
        ("DELETE", "/sync", None, (405, "method_not_allowed")),
        ("POST", "/auth/sign-in", b"{", (422, "validation_failed")),
    ],
    ids=["unknown path", "wrong method", "malformed JSON"],
)
def test_framework_error_is_an_error_response(client, method, path, content, expected):
    response = client.request(method, path, content=content, headers=JSON_HEADERS)

    assert get_error(response) == expected


def test_unexpected_error_hides_its_cause(client, mailbox, monkeypatch):
    def raise_error(mail):
        raise ConnectionError("internal detail")

    monkeypatch.setattr(mailbox, "send_mail", raise_error)

    response = TestClient(client.app, raise_server_exceptions=False).post(
        "/auth/sign-in-code", json={"email": "inspector@firm.example", "language": "fr"}
    )

    assert response.status_code == 500
    assert response.json() == {"errorCode": "internal_error", "message": "Internal server error"}


@pytest.mark.parametrize("path_prefix", ["/d/", "/c/"], ids=["JSON", "page"])
def test_unexpected_error_announces_the_closed_connection(
    client, adapters, monkeypatch, path_prefix
):
    monkeypatch.setattr(adapters.database, "open_session", Mock(side_effect=RuntimeError))

    response = TestClient(client.app, raise_server_exceptions=False).get(path_prefix + "0a" * 32)

    assert (response.status_code, response.headers["Connection"]) == (500, "close")


@pytest.mark.usefixtures("client")
@pytest.mark.parametrize("path", ["/c/{}/fix", "/d/{}"])
def test_uvicorn_access_log_omits_link_tokens(caplog, path):
    with caplog.at_level(logging.INFO, "uvicorn.access"):
        logging.getLogger("uvicorn.access").info("%s %s %d", "POST", path.format("0a" * 32), 303)

    assert caplog.messages == [f"POST {path.format('<redacted>')} 303"]


def test_pulled_records_are_compressed(inspector, project):
    assert inspector.send_request("GET", "/changes").headers["content-encoding"] == "gzip"


@pytest.mark.parametrize("path", ["/changes", "/me", "/projects/deleted"])
def test_account_data_is_not_cacheable(inspector, path):
    assert inspector.send_request("GET", path).headers.get("cache-control") == "no-store"
