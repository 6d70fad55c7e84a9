import pytest


def test_batch_of_500_changes_is_applied(inspector, project):
    results = inspector.push_changes(*(project.build_creation("floor") for _ in range(500)))

    assert [result["statusCode"] for result in results] == [200] * 500


def test_batch_over_500_changes_is_refused(inspector, project):
    changes = [project.build_creation("floor") for _ in range(501)]

    response = inspector.send_request("POST", "/sync", json={"changes": changes})

    assert (response.status_code, response.json()["errorCode"]) == (422, "validation_failed")
    assert project.list_records("floor") == []


@pytest.mark.parametrize(
    ("container_count", "expected_status_code"), [(1_000_000, 200), (1_000_001, 413)]
)
def test_body_is_limited_to_a_million_containers(inspector, container_count, expected_status_code):
    # The body and its two lists are three of the containers.
    body = {"changes": [], "padding": [{}] * (container_count - 3)}

    response = inspector.send_request("POST", "/sync", json=body)

    assert response.status_code == expected_status_code


@pytest.mark.parametrize("headers", [{}, {"Authorization": "Bearer invalid"}])
def test_large_body_without_a_valid_token_is_not_parsed(client, headers):
    malformed_body = b"[".ljust(64 * 1024 + 1)
    headers = headers | {"Content-Type": "application/json"}

    response = client.post("/sync", content=malformed_body, headers=headers)

    assert (response.status_code, response.json()["errorCode"]) == (401, "unauthorized")
