import pytest
from fastapi.testclient import TestClient

from tests.inspector import generate_email, post_code_request


def test_address_gets_ten_codes_per_hour(client):
    email = generate_email()

    status_codes = [post_code_request(client, email).status_code for _ in range(11)]

    assert status_codes == [204] * 10 + [429]


def test_address_gets_twenty_attempts_per_hour(client):
    body = {"email": generate_email(), "code": "123456"}

    status_codes = [client.post("/auth/sign-in", json=body).status_code for _ in range(21)]

    assert status_codes == [400] * 20 + [429]


def test_client_limit_counts_across_addresses(client, settings):
    settings.sign_in_requests_per_client_per_hour = 2

    status_codes = [post_code_request(client, generate_email()).status_code for _ in range(3)]

    assert status_codes == [204, 204, 429]


@pytest.mark.parametrize(
    ("first_host", "second_host", "expected_status_code"),
    [
        ("2001:db8:0:1::1", "2001:db8:0:1::2", 429),
        ("2001:db8:0:1::1", "2001:db8:0:2::1", 204),
        ("::ffff:192.0.2.1", "192.0.2.1", 429),
        ("::ffff:192.0.2.1", "::ffff:192.0.2.2", 204),
    ],
)
def test_client_is_an_ipv4_address_or_an_ipv6_network(
    client, settings, first_host, second_host, expected_status_code
):
    settings.sign_in_requests_per_client_per_hour = 1
    post_code_request(TestClient(client.app, client=(first_host, 1)), generate_email())

    response = post_code_request(TestClient(client.app, client=(second_host, 1)), generate_email())

    assert response.status_code == expected_status_code
