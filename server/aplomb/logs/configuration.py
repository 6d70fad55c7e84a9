"""The production log: one JSON object per line, so that no logged text can start a line."""

import logging
from logging.handlers import WatchedFileHandler

from structlog.contextvars import merge_contextvars
from structlog.processors import EventRenamer, JSONRenderer, TimeStamper, format_exc_info
from structlog.stdlib import ExtraAdder, ProcessorFormatter, add_log_level, add_logger_name
from structlog.typing import EventDict, WrappedLogger

from aplomb.logs.redaction import redact_secrets
from aplomb.logs.requests import ACCESS_FIELD_NAMES
from aplomb.settings import LogLevel

TEXT_FIELD_NAMES = ("message", "exception", "path")


def redact_text_fields(logger: WrappedLogger, method_name: str, fields: EventDict) -> EventDict:
    for name in TEXT_FIELD_NAMES:
        if name in fields:
            fields[name] = redact_secrets(str(fields[name]))
    return fields


def create_formatter() -> logging.Formatter:
    return ProcessorFormatter(
        processors=[
            TimeStamper(fmt="iso"),
            add_log_level,
            add_logger_name,
            merge_contextvars,
            # Only these, since Celery attaches a task's arguments to its records.
            ExtraAdder(allow=ACCESS_FIELD_NAMES),
            format_exc_info,
            ProcessorFormatter.remove_processors_meta,
            EventRenamer("message"),
            redact_text_fields,
            JSONRenderer(),
        ]
    )


def configure_logging(level: LogLevel, log_path: str | None = None) -> None:
    """Send the records of all loggers to `log_path`, or else to standard error."""
    handler = WatchedFileHandler(log_path) if log_path else logging.StreamHandler()
    handler.setFormatter(create_formatter())
    # At DEBUG, libraries print WebSocket frames, signed S3 requests and task arguments.
    library_level = "INFO" if level == "DEBUG" else level
    logging.basicConfig(handlers=[handler], level=library_level, force=True)
    logging.getLogger("aplomb").setLevel(level)
    logging.captureWarnings(True)

    for name in ("uvicorn", "uvicorn.error", "uvicorn.access", "uvicorn.asgi"):
        logger = logging.getLogger(name)
        logger.handlers.clear()
        logger.setLevel(library_level)
        # RequestLogMiddleware writes the access line instead.
        logger.propagate = name != "uvicorn.access"
