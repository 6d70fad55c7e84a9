from concurrent.futures import ThreadPoolExecutor
from unittest.mock import ANY

import pytest
from fastapi.testclient import TestClient

from dev.app import create_memory_app


@pytest.fixture
def client():
    with TestClient(create_memory_app()) as client:
        yield client


def test_mailbox_lists_mails_oldest_first(client):
    emails = ["first@firm.example", "second@firm.example"]
    for email in emails:
        client.post("/auth/sign-in-code", json={"email": email, "language": "fr"})

    mails = client.get("/dev/mailbox").json()

    assert mails == [{"to": email, "subject": ANY, "text": ANY} for email in emails]


@pytest.mark.parametrize(
    ("origin", "is_allowed"),
    [
        ("http://localhost:8081", True),
        ("http://127.0.0.1:19006", True),
        ("http://localhost.firm.example", False),
    ],
)
def test_cors_allows_loopback_origins_only(client, origin, is_allowed):
    response = client.get("/dev/mailbox", headers={"origin": origin})

    assert ("access-control-allow-origin" in response.headers) is is_allowed


def test_more_concurrent_requests_than_worker_threads_all_succeed(project):
    request_count = 60

    with ThreadPoolExecutor(request_count) as executor:
        list(executor.map(project.create_record, ["floor"] * request_count))

    assert len(project.list_records("floor")) == request_count
