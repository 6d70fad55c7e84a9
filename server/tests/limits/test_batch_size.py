from uuid import uuid4

import pytest

from aplomb.sync.cursor import Cursor, encode_cursor
from tests.inspector import get_error


def test_batch_of_500_changes_is_applied(inspector, project):
    results = inspector.push_changes(*(project.build_creation("floor") for _ in range(500)))

    assert [result["statusCode"] for result in results] == [200] * 500


def test_batch_over_500_changes_is_refused(inspector, project):
    changes = [project.build_creation("floor") for _ in range(501)]

    response = inspector.send_request("POST", "/sync", json={"changes": changes})

    assert get_error(response) == (422, "validation_failed")
    assert project.list_records("floor") == []


@pytest.mark.parametrize(("value_count", "expected_status_code"), [(250_000, 200), (250_001, 413)])
def test_body_is_limited_to_250000_values(inspector, value_count, expected_status_code):
    # The body and its two lists are three of the values.
    body = {"changes": [], "padding": [0] * (value_count - 3)}

    response = inspector.send_request("POST", "/sync", json=body)

    assert response.status_code == expected_status_code


@pytest.mark.parametrize("item", [[], {}, {"key": 0, "otherKey": 0}], ids=str)
def test_nested_value_counts_towards_the_limit(inspector, item):
    body = {"changes": [], "padding": [item] * 125_000}

    response = inspector.send_request("POST", "/sync", json=body)

    assert get_error(response) == (413, "payload_too_large")


def test_cursor_over_64_kb_is_refused_before_it_is_decoded(inspector):
    cursor = encode_cursor(Cursor(uuid4(), {uuid4(): 1 for _ in range(2500)}))

    response = inspector.send_request("POST", "/sync", json={"changes": [], "cursor": cursor})

    assert get_error(response) == (422, "validation_failed")


@pytest.mark.parametrize("headers", [{}, {"Authorization": "Bearer invalid"}])
def test_large_body_without_a_valid_token_is_not_parsed(client, headers):
    malformed_body = b"[".ljust(64 * 1024 + 1)
    headers = headers | {"Content-Type": "application/json"}

    response = client.post("/sync", content=malformed_body, headers=headers)

    assert get_error(response) == (401, "unauthorized")
