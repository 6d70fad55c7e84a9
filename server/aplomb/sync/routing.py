from collections.abc import Callable, Coroutine

from fastapi import Request, Response
from fastapi.routing import APIRoute
from starlette.requests import ClientDisconnect

from aplomb.errors import ApiError, ErrorCode

# About twice as many as the lists of a valid batch can hold.
MAX_CONTAINER_COUNT = 1_000_000


class SyncRoute(APIRoute):
    """Checks the body before FastAPI parses it, on the event loop and ahead of authentication."""

    def get_route_handler(self) -> Callable[[Request], Coroutine[None, None, Response]]:
        call_endpoint = super().get_route_handler()

        async def handle_request(request: Request) -> Response:
            try:
                check_container_count(await request.body())
            except ClientDisconnect as error:
                raise ApiError(ErrorCode.BAD_REQUEST, "The request body is incomplete") from error
            return await call_endpoint(request)

        return handle_request


def check_container_count(body: bytes) -> None:
    """Refuse JSON with millions of arrays and objects, which takes seconds to parse."""
    if body.count(b"[") + body.count(b"{") > MAX_CONTAINER_COUNT:
        raise ApiError(
            ErrorCode.PAYLOAD_TOO_LARGE,
            f"The request body has more than {MAX_CONTAINER_COUNT} arrays and objects",
        )
