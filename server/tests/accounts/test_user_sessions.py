import secrets
from datetime import timedelta

from pydantic import SecretStr

from aplomb.clock import get_current_time
from tests.inspector import sign_in


def test_token_signed_with_another_secret_is_refused(inspector, settings):
    settings.jwt_secret = SecretStr(secrets.token_hex())

    assert inspector.send_request("GET", "/me").status_code == 401


def test_sign_out_revokes_the_token(inspector):
    inspector.send_request("POST", "/auth/sign-out")

    assert inspector.send_request("GET", "/me").status_code == 401


def test_sign_out_leaves_another_device_signed_in(client, mailbox, inspector):
    second_device = sign_in(client, mailbox, inspector.user["email"])

    inspector.send_request("POST", "/auth/sign-out")

    assert second_device.send_request("GET", "/me").status_code == 200


def test_token_expires_after_90_idle_days(inspector, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=91))

    assert inspector.send_request("GET", "/me").status_code == 401


def test_use_of_a_token_postpones_its_expiry(inspector, time_machine):
    time_machine.move_to(get_current_time() + timedelta(days=60))
    inspector.send_request("GET", "/me")
    time_machine.shift(timedelta(days=60))

    assert inspector.send_request("GET", "/me").status_code == 200
