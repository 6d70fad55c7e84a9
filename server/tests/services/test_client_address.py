"""The first process trusts loopback as a proxy, by default. The second one does not."""

import pytest

from aplomb.settings import AppSettings
from tests.inspector import generate_email

pytestmark = pytest.mark.services

SIGN_IN_CLIENT_LIMIT = AppSettings.model_fields["sign_in_requests_per_client_per_hour"].default


def post_attempt(client, forwarded_for):
    body = {"email": generate_email(), "code": "123456"}
    return client.post("/auth/sign-in", json=body, headers={"X-Forwarded-For": forwarded_for})


@pytest.fixture
def reset_rate_limits(redis):
    redis.restart()
    yield
    redis.restart()


def test_log_has_the_address_that_the_proxy_appended(client, api_processes):
    response = post_attempt(client, "198.51.100.1, 203.0.113.7")

    record = api_processes[0].wait_for_request_record(response, "POST")
    assert record["client_address"] == "203.0.113.7"


def test_log_ignores_the_header_of_an_untrusted_peer(other_process_client, api_processes):
    response = post_attempt(other_process_client, "203.0.113.7")

    record = api_processes[1].wait_for_request_record(response, "POST")
    assert record["client_address"] == "127.0.0.1"


@pytest.mark.usefixtures("reset_rate_limits")
def test_clients_behind_the_proxy_have_separate_limits(client):
    for _ in range(SIGN_IN_CLIENT_LIMIT):
        post_attempt(client, "203.0.113.7")

    responses = [post_attempt(client, address) for address in ("203.0.113.7", "203.0.113.8")]

    assert [response.status_code for response in responses] == [429, 400]


@pytest.mark.usefixtures("reset_rate_limits")
def test_untrusted_peer_cannot_evade_its_limit_with_the_header(other_process_client):
    for index in range(SIGN_IN_CLIENT_LIMIT):
        post_attempt(other_process_client, f"203.0.113.{index}")

    assert post_attempt(other_process_client, "198.51.100.1").status_code == 429
