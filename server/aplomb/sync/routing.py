from collections.abc import Callable, Coroutine

from fastapi import Request, Response
from fastapi.concurrency import run_in_threadpool
from fastapi.routing import APIRoute
from fastapi.security import HTTPBearer
from starlette.requests import ClientDisconnect

from aplomb.accounts.user_sessions import authenticate_token
from aplomb.dependencies import get_adapters, get_settings
from aplomb.errors import ApiError, ErrorCode

# A body of this size parses in a few milliseconds, whatever it holds.
MAX_UNAUTHENTICATED_BYTE_COUNT = 64 * 1024
# The app's largest batch, with a report of 20,000 defects, has under half as many.
MAX_DELIMITER_COUNT = 250_000
# One of these precedes each value of a JSON array or object.
DELIMITERS = (b",", b"[", b"{")


class SyncRoute(APIRoute):
    """Checks the body before FastAPI parses it, on the event loop and ahead of authentication."""

    def get_route_handler(self) -> Callable[[Request], Coroutine[None, None, Response]]:
        call_endpoint = super().get_route_handler()

        async def handle_request(request: Request) -> Response:
            try:
                body = await request.body()
            except ClientDisconnect as error:
                raise ApiError(ErrorCode.BAD_REQUEST, "The request body is incomplete") from error
            if len(body) > MAX_UNAUTHENTICATED_BYTE_COUNT:
                await check_token(request)
                check_delimiter_count(body)
            return await call_endpoint(request)

        return handle_request


async def check_token(request: Request) -> None:
    credentials = await HTTPBearer()(request)
    token = credentials.credentials if credentials else ""
    adapters, settings = await get_adapters(request), await get_settings(request)
    async with adapters.database.open_session() as session:
        await run_in_threadpool(authenticate_token, session, token, settings.jwt_secret)


def check_delimiter_count(body: bytes) -> None:
    """Refuse JSON with millions of values, which would block the event loop for seconds."""
    if sum(map(body.count, DELIMITERS)) > MAX_DELIMITER_COUNT:
        raise ApiError(
            ErrorCode.PAYLOAD_TOO_LARGE,
            f"The request body has more than {MAX_DELIMITER_COUNT} commas and opening brackets",
        )
