import logging
import re
from time import perf_counter
from urllib.parse import quote
from uuid import uuid4

from starlette.datastructures import MutableHeaders
from starlette.requests import HTTPConnection
from starlette.types import ASGIApp, Message, Receive, Scope, Send
from structlog.contextvars import bind_contextvars, clear_contextvars

from aplomb.logs.redaction import redact_secrets

REQUEST_ID_HEADER = "X-Request-ID"
REQUEST_ID_PATTERN = re.compile(r"[A-Za-z0-9_-]{8,64}")
ACCESS_FIELD_NAMES = ("method", "path", "status_code", "duration_ms")
# Load balancers and the app poll these.
PROBE_PATHS = ("/health", "/ready")

logger = logging.getLogger("aplomb.access")


class RequestLogMiddleware:
    """Gives each request and WebSocket an id for its log records, and writes the access line."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] == "lifespan":
            await self.app(scope, receive, send)
            return
        connection = HTTPConnection(scope)
        request_id = choose_request_id(connection)
        client_address = connection.client.host if connection.client else None
        # They stay bound on exit, since uvicorn logs an unhandled error after that.
        clear_contextvars()
        bind_contextvars(request_id=request_id, client_address=client_address)
        start_time = perf_counter()

        async def send_with_request_id(message: Message) -> None:
            if message["type"] in ("http.response.start", "websocket.accept"):
                message.setdefault("headers", [])
                MutableHeaders(scope=message)[REQUEST_ID_HEADER] = request_id
            if message["type"] == "http.response.start":
                log_response(scope, message["status"], perf_counter() - start_time)
            await send(message)

        await self.app(scope, receive, send_with_request_id)


def choose_request_id(connection: HTTPConnection) -> str:
    received_id = connection.headers.get(REQUEST_ID_HEADER, "")
    return received_id if REQUEST_ID_PATTERN.fullmatch(received_id) else uuid4().hex


def log_response(scope: Scope, status_code: int, duration_seconds: float) -> None:
    method, path = scope["method"], quote(scope["path"])
    values = (method, path, status_code, round(duration_seconds * 1000))
    level = logging.DEBUG if path in PROBE_PATHS else logging.INFO
    fields = dict(zip(ACCESS_FIELD_NAMES, values, strict=True))
    logger.log(level, "%s %s %d", method, path, status_code, extra=fields)


def redact_uvicorn_access_record(record: logging.LogRecord) -> bool:
    """For an entry point that keeps uvicorn's access log, whose formatter unpacks `record.args`."""
    if isinstance(record.args, tuple):
        record.args = tuple(
            redact_secrets(argument) if isinstance(argument, str) else argument
            for argument in record.args
        )
    return True
