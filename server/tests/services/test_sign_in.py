import pytest

from tests.inspector import find_code, generate_email, post_code_request

pytestmark = pytest.mark.services


def test_mailed_code_signs_in_on_the_other_process(client, other_process_client, mailpit):
    email = generate_email()
    post_code_request(client, email)
    [mail] = mailpit.wait_for_mails(email)

    response = other_process_client.post(
        "/auth/sign-in", json={"email": email, "code": find_code(mail["Text"])}
    )

    assert response.json()["user"]["email"] == email


def test_code_is_mailed_after_redis_restarts(client, mailpit, redis):
    email = generate_email()
    # This request leaves the process with pooled connections, which the restart breaks.
    post_code_request(client, generate_email())
    redis.restart()

    response = post_code_request(client, email)

    assert response.status_code == 204
    assert len(mailpit.wait_for_mails(email)) == 1
