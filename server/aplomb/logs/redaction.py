"""Removes secrets from the text of a log record, whichever library wrote it."""

import re

REPLACEMENT = "<redacted>"

# Each pattern runs in linear time, since a client controls parts of the text.
SECRET_PATTERNS = (
    # The segment of a link or download token, however it is spelled or truncated.
    re.compile(r"""(?<=/[cd]/)(?!static/|fonts/)[^/?\s"']+"""),
    # Such a token anywhere else, or its SHA-256. A UUID has only 32 digits.
    re.compile(r"[0-9a-fA-F]{40,}"),
    # A bearer token, which is a JWT.
    re.compile(r"eyJ[\w.-]{20,}"),
    # A sign-in code, which a mail server's reply can quote from the subject, and its hash.
    re.compile(r"(?<![\w.-])\d{6}(?![\w-])"),
    re.compile(r"\$pbkdf2[\w$./+-]+"),
    # The credentials of a URL.
    re.compile(r"(?<=://)[^/\s]+(?=@)"),
    # The input that a Pydantic error quotes.
    re.compile(r"(?<=input_value=).+"),
    # The task message, and so the mail, that Celery prints when it cannot handle one.
    re.compile(r"(?<=full contents of the message body was:).+", re.DOTALL),
    re.compile(r"(?<=Can't decode message body:).+", re.DOTALL),
    re.compile(r"(?<=Could not restore message:).+", re.DOTALL),
)


def redact_secrets(text: str) -> str:
    for pattern in SECRET_PATTERNS:
        text = pattern.sub(REPLACEMENT, text)
    return text
