"""Replaces the API's JSON errors with a page that a contractor can read."""

from fastapi import status
from fastapi.responses import HTMLResponse
from starlette.datastructures import Headers
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from aplomb.contractor_page.rendering import render_error_page
from aplomb.contractor_page.routing import SECURITY_HEADERS
from aplomb.error_handling import UNHANDLED_ERROR_HEADERS, convert_to_api_error


class ErrorPageMiddleware:
    """A middleware, because the body limit and the router answer before a route's handler runs."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http" or not scope["path"].startswith("/c/"):
            await self.app(scope, receive, send)
            return
        is_started = is_replaced = False

        async def send_error_page(status_code: int, headers: dict[str, str]) -> None:
            response = HTMLResponse(render_error_page(status_code), status_code, headers)
            await response(scope, receive, send)

        async def send_or_replace(message: Message) -> None:
            nonlocal is_started, is_replaced
            is_started = True
            if is_api_error(message):
                is_replaced = True
                await send_error_page(message["status"], SECURITY_HEADERS)
            elif not is_replaced:
                await send(message)

        try:
            await self.app(scope, receive, send_or_replace)
        except Exception as error:
            if not is_started:
                status_code = convert_to_api_error(error).status_code
                await send_error_page(status_code, SECURITY_HEADERS | UNHANDLED_ERROR_HEADERS)
            # The ASGI server logs it.
            raise


def is_api_error(message: Message) -> bool:
    if message.get("status", 0) < status.HTTP_400_BAD_REQUEST:
        return False
    return not Headers(raw=message["headers"]).get("content-type", "").startswith("text/html")
