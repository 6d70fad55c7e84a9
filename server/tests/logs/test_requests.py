import json
import logging
from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

from aplomb.logs.configuration import create_formatter


@pytest.fixture
def read_log(caplog):
    """Return a function that parses each logged line."""
    caplog.set_level(logging.INFO, "aplomb")
    original_formatter = caplog.handler.formatter
    caplog.handler.setFormatter(create_formatter())
    yield lambda: [json.loads(line) for line in caplog.text.splitlines()]
    caplog.handler.setFormatter(original_formatter)


def get_request_id(client, headers=None):
    return client.get("/health", headers=headers).headers["X-Request-ID"]


def test_each_request_gets_its_own_id(client):
    assert get_request_id(client) != get_request_id(client)


def test_well_formed_id_of_a_proxy_is_kept(client):
    assert get_request_id(client, {"X-Request-ID": "proxy-0123abcd"}) == "proxy-0123abcd"


@pytest.mark.parametrize("request_id", ["short", "a" * 65, 'abcdefgh", "level": "error'])
def test_malformed_id_is_replaced(client, request_id):
    assert get_request_id(client, {"X-Request-ID": request_id}) != request_id


def test_unexpected_error_has_a_request_id(client, mailbox):
    mailbox.send_mail = Mock(side_effect=RuntimeError)

    response = TestClient(client.app, raise_server_exceptions=False).post(
        "/auth/sign-in-code", json={"email": "inspector@firm.example", "language": "fr"}
    )

    assert (response.status_code, "X-Request-ID" in response.headers) == (500, True)


def test_access_line_omits_the_token_and_the_query(client, read_log):
    client.get(f"/c/{'0a' * 32}/fix?note=private")

    [record] = read_log()
    assert record["message"] == "GET /c/<redacted>/fix 404"


def test_probe_is_not_logged_at_info(client, read_log):
    client.get("/health")

    assert read_log() == []


@pytest.mark.parametrize("line_break", ["\n", "\r", "\N{LINE SEPARATOR}"])
def test_logged_text_cannot_forge_a_line(read_log, line_break):
    text = f'note{line_break}{{"level": "error"}}'

    logging.getLogger("aplomb").info("%s", text)

    assert [record["message"] for record in read_log()] == [text]


def test_traceback_is_redacted(read_log):
    logging.getLogger("aplomb").error("Failed", exc_info=ValueError("0a" * 32))

    assert read_log()[0]["exception"] == "ValueError: <redacted>"
