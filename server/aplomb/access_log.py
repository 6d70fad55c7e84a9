import logging
import re

LINK_TOKEN_PATTERN = re.compile(r"(?<=/[cd]/)[0-9a-fA-F]{16,}")


def redact_link_tokens(record: logging.LogRecord) -> bool:
    # uvicorn's formatter unpacks record.args, so they are redacted one by one.
    if isinstance(record.args, tuple):
        record.args = tuple(
            LINK_TOKEN_PATTERN.sub("<token>", argument) if isinstance(argument, str) else argument
            for argument in record.args
        )
    return True


def install_access_log_filter() -> None:
    logging.getLogger("uvicorn.access").addFilter(redact_link_tokens)
