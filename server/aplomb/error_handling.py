import logging
from contextlib import suppress

from fastapi import FastAPI, Request, status
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from pymysql.constants import CR, ER
from sqlalchemy.exc import DBAPIError
from starlette.datastructures import Headers
from starlette.exceptions import HTTPException
from starlette.requests import ClientDisconnect, HTTPConnection
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from aplomb.errors import (
    ApiError,
    ErrorCode,
    ErrorResponse,
    ServiceUnavailableError,
    create_validation_error,
)

FRAMEWORK_ERROR_CODES = {
    status.HTTP_401_UNAUTHORIZED: ErrorCode.UNAUTHORIZED,
    status.HTTP_404_NOT_FOUND: ErrorCode.NOT_FOUND,
    status.HTTP_405_METHOD_NOT_ALLOWED: ErrorCode.METHOD_NOT_ALLOWED,
    status.HTTP_413_CONTENT_TOO_LARGE: ErrorCode.PAYLOAD_TOO_LARGE,
}
TRANSIENT_DATABASE_ERROR_CODES = (
    CR.CR_CONN_HOST_ERROR,
    CR.CR_SERVER_GONE_ERROR,
    CR.CR_SERVER_LOST,
    ER.CON_COUNT_ERROR,
    ER.LOCK_DEADLOCK,
    ER.LOCK_WAIT_TIMEOUT,
    ER.SERVER_SHUTDOWN,
)
# uvicorn closes the connection after an unhandled error. Without this header, a proxy would send
# another request on it, and answer that one with 502.
UNHANDLED_ERROR_HEADERS = {"Connection": "close"}

logger = logging.getLogger(__name__)


def install_error_handling(app: FastAPI) -> None:
    for error_class in (ApiError, RequestValidationError, HTTPException):
        app.add_exception_handler(error_class, handle_error)
    app.add_exception_handler(ServiceUnavailableError, handle_outage)
    app.add_exception_handler(Exception, handle_unexpected_error)
    app.add_middleware(BodyLimitResponseMiddleware)


async def handle_error(request: Request, error: Exception) -> JSONResponse:
    api_error = convert_to_api_error(error)
    body = ErrorResponse(error_code=api_error.code, message=api_error.message)
    headers = error.headers if isinstance(error, HTTPException) else None
    return JSONResponse(body.model_dump(by_alias=True), api_error.status_code, headers)


async def handle_outage(request: Request, error: Exception) -> JSONResponse:
    logger.warning("A service is unavailable: %s: %s", type(error).__name__, error)
    return await handle_error(request, error)


async def handle_unexpected_error(request: Request, error: Exception) -> JSONResponse:
    response = await handle_error(request, error)
    response.headers.update(UNHANDLED_ERROR_HEADERS)
    return response


def is_outage(error: Exception) -> bool:
    """Tell whether a service is down or congested, so that the same request can succeed later."""
    if isinstance(error, DBAPIError) and error.orig and error.orig.args:
        return error.connection_invalidated or error.orig.args[0] in TRANSIENT_DATABASE_ERROR_CODES
    return isinstance(error, ServiceUnavailableError)


def convert_to_api_error(error: Exception) -> ApiError:
    match error:
        case ApiError():
            return error
        case RequestValidationError():
            return create_validation_error(error.errors())
        case HTTPException():
            code = FRAMEWORK_ERROR_CODES.get(error.status_code, ErrorCode.BAD_REQUEST)
            return ApiError(code, error.detail)
        case _ if is_outage(error):
            return ApiError(ErrorCode.SERVICE_UNAVAILABLE, "A service is unavailable; retry later")
        case _:
            return ApiError(ErrorCode.INTERNAL_ERROR, "Internal server error")


async def enforce_body_limit(connection: HTTPConnection) -> None:
    """Read the body of a route that declares none, since `max_body_size` raises only on a read.

    Otherwise such a route would run and commit before its response is replaced with a 413.
    """
    if isinstance(connection, Request) and connection.scope["route"].body_field is None:
        with suppress(ClientDisconnect):
            await connection.body()


class BodyLimitResponseMiddleware:
    """Replace the plain-text 413 of `max_body_size`, which bypasses the exception handlers."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        is_replaced = False

        async def send_or_replace(message: Message) -> None:
            nonlocal is_replaced
            if is_body_limit_response(message):
                is_replaced = True
                error = ApiError(ErrorCode.PAYLOAD_TOO_LARGE, "The request body is too large")
                response = await handle_error(Request(scope), error)
                await response(scope, receive, send)
            elif not is_replaced:
                await send(message)

        await self.app(scope, receive, send_or_replace)


def is_body_limit_response(message: Message) -> bool:
    if message.get("status") != status.HTTP_413_CONTENT_TOO_LARGE:
        return False
    return Headers(raw=message["headers"]).get("content-type", "").startswith("text/plain")
