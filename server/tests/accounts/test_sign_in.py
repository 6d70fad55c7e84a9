from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest

from aplomb.clock import get_current_time
from tests.inspector import generate_email, get_error, request_code, sign_in


@pytest.fixture
def email():
    return generate_email()


@pytest.fixture
def code(client, mailbox, email):
    return request_code(client, mailbox, email)


@pytest.fixture
def wrong_code(code):
    return "000001" if code == "000000" else "000000"


@pytest.fixture
def post_code(client, email):
    return lambda code: client.post("/auth/sign-in", json={"email": email, "code": code})


def test_first_sign_in_creates_a_nameless_account_in_the_requested_language(client, mailbox, email):
    user = sign_in(client, mailbox, email, language="it").user

    assert (user["email"], user["name"], user["language"]) == (email, "", "it")


def test_address_with_capitals_and_spaces_is_the_same_account(client, mailbox, inspector):
    user = sign_in(client, mailbox, f"  {inspector.user['email'].upper()} ").user

    assert user == inspector.user


def test_address_that_differs_by_an_accent_is_another_account(client, mailbox, inspector):
    user = sign_in(client, mailbox, inspector.user["email"].replace("firm", "fírm")).user

    assert user["id"] != inspector.user["id"]


def test_mail_is_in_the_requested_language(client, mailbox, email):
    code = request_code(client, mailbox, email, language="de")

    [mail] = mailbox.mails
    assert (mail.to, mail.subject) == (email, f"{code} ist Ihr Anmeldecode für Aplomb")
    assert f">{code}<" in mail.html


def test_malformed_address_is_refused(client):
    response = client.post("/auth/sign-in-code", json={"email": "firm.example", "language": "fr"})

    assert get_error(response) == (422, "validation_failed")


def test_wrong_code_is_a_bad_request(post_code, wrong_code):
    response = post_code(wrong_code)

    assert get_error(response) == (400, "invalid_code")


def test_code_works_once_even_concurrently(post_code, code):
    with ThreadPoolExecutor() as executor:
        responses = list(executor.map(post_code, [code] * 4))

    assert sorted(response.status_code for response in responses) == [200, 400, 400, 400]


def test_code_expires_after_ten_minutes(post_code, code, time_machine):
    time_machine.move_to(get_current_time() + timedelta(minutes=10))

    response = post_code(code)

    assert get_error(response) == (400, "expired_code")


@pytest.mark.parametrize(("failure_count", "expected_status_code"), [(4, 200), (5, 429)])
def test_code_allows_five_attempts(
    post_code, code, wrong_code, failure_count, expected_status_code
):
    for _ in range(failure_count):
        post_code(wrong_code)

    response = post_code(code)

    assert response.status_code == expected_status_code


def test_new_code_replaces_the_previous_one(client, mailbox, email, code, post_code):
    request_code(client, mailbox, email)

    response = post_code(code)

    assert response.json()["errorCode"] == "invalid_code"
