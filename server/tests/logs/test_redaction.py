import secrets
from uuid import uuid4

import pytest
from pydantic import TypeAdapter, ValidationError

from aplomb.accounts.sign_in_codes import hash_context
from aplomb.logs.redaction import redact_secrets

LINK_TOKEN = secrets.token_hex(32)


@pytest.mark.parametrize(
    ("template", "secret"),
    [
        ("GET /c/{}/fix", LINK_TOKEN),
        ("GET /d/{}", LINK_TOKEN[:20]),
        ("Duplicate entry '{}' for key 'link_token'", LINK_TOKEN),
        ("554 Subject '{} is your Aplomb sign-in code' is spam", "042137"),
        ("Data too long: {}", hash_context.hash("042137")),
        ("Cannot connect to mysql://aplomb:{}@db.example/aplomb", "pass@word"),
        ("Could not restore message: {{'body': '{}'}}", "W1tdLCB7InRvIjog"),
        ("Can't decode message body: ValueError()\n\nbody: {}", "Saisissez ceci"),
    ],
    ids=["link", "partial token", "SQL", "SMTP", "hash", "URL", "restored task", "corrupt task"],
)
def test_secret_is_redacted(template, secret):
    redacted_text = redact_secrets(template.format(secret))

    assert secret[:4] not in redacted_text
    assert secret[-4:] not in redacted_text


def test_bearer_token_is_redacted(inspector):
    assert redact_secrets(f"Bearer {inspector.token}") == "Bearer <redacted>"


def test_input_of_a_validation_error_is_redacted():
    with pytest.raises(ValidationError) as error:
        TypeAdapter(int).validate_python("private note")

    assert "private note" not in redact_secrets(str(error.value))


@pytest.mark.parametrize(
    "text",
    [
        f"GET /exports/{uuid4()}/file 200",
        "GET /c/fonts/Roboto-Regular.woff2 200",
        "retried until 2027-01-11 23:13:46.369543+00:00",
        "Could not connect to https://s3.example:9000/aplomb",
    ],
    ids=["id", "font", "timestamp", "URL"],
)
def test_text_without_a_secret_is_unchanged(text):
    assert redact_secrets(text) == text
