"""Replaces the API's JSON errors with a page, for every request of a link and of a browser."""

from fastapi import Request, status
from fastapi.responses import HTMLResponse
from starlette.datastructures import Headers
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from aplomb.contractor_page.errors import ErrorPageKind
from aplomb.contractor_page.routing import SECURITY_HEADERS
from aplomb.contractor_page.templating import render_template
from aplomb.contractor_page.texts import TEXTS
from aplomb.error_handling import UNHANDLED_ERROR_HEADERS, convert_to_api_error
from aplomb.schemas import Language

DOWNLOAD_PATH_PREFIX = "/d/"
LINK_PATH_PREFIXES = ("/c/", DOWNLOAD_PATH_PREFIX)
NATIONAL_LANGUAGES = [Language.FR, Language.DE, Language.IT]
ERROR_PAGE_HEADERS = SECURITY_HEADERS | {"Cache-Control": "no-store"}


class ErrorPageMiddleware:
    """A middleware, because the body limit and the router answer before a route's handler runs."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http" or not expects_page(Request(scope)):
            await self.app(scope, receive, send)
            return
        is_started = is_replaced = False

        async def send_error_page(status_code: int, headers: dict[str, str]) -> None:
            page = render_error_page(Request(scope), status_code)
            await HTMLResponse(page, status_code, headers)(scope, receive, send)

        async def send_or_replace(message: Message) -> None:
            nonlocal is_started, is_replaced
            is_started = True
            if is_api_error(message):
                is_replaced = True
                await send_error_page(message["status"], ERROR_PAGE_HEADERS)
            elif not is_replaced:
                await send(message)

        try:
            await self.app(scope, receive, send_or_replace)
        except Exception as error:
            if not is_started:
                status_code = convert_to_api_error(error).status_code
                await send_error_page(status_code, ERROR_PAGE_HEADERS | UNHANDLED_ERROR_HEADERS)
            # The ASGI server logs it.
            raise


def expects_page(request: Request) -> bool:
    """`Accept` covers a link that was truncated before its token. The app never accepts HTML."""
    is_link = request.scope["path"].startswith(LINK_PATH_PREFIXES)
    return is_link or request.headers.get("Accept", "").startswith("text/html")


def is_api_error(message: Message) -> bool:
    if message.get("status", 0) < status.HTTP_400_BAD_REQUEST:
        return False
    content_type = Headers(raw=message["headers"]).get("content-type", "")
    return content_type.startswith(("application/json", "text/plain"))


def render_error_page(request: Request, status_code: int) -> str:
    """It reads no record, since the token may be unknown or the database down."""
    kind = get_error_page_kind(request, status_code)
    languages = select_languages(request.headers.get("Accept-Language", ""))
    translations = {language: TEXTS[language].error_page[kind] for language in languages}
    # A link cannot repeat a POST.
    can_reload = request.method == "GET" and is_temporary_error(status_code)
    return render_template(
        "error.html", languages[0], kind=kind, translations=translations, can_reload=can_reload
    )


def is_temporary_error(status_code: int) -> bool:
    return (
        status_code >= status.HTTP_500_INTERNAL_SERVER_ERROR
        or status_code == status.HTTP_429_TOO_MANY_REQUESTS
    )


def get_error_page_kind(request: Request, status_code: int) -> ErrorPageKind:
    is_temporary = is_temporary_error(status_code)
    if request.scope["path"].startswith(DOWNLOAD_PATH_PREFIX):
        return (
            ErrorPageKind.DOWNLOAD_UNAVAILABLE if is_temporary else ErrorPageKind.DOWNLOAD_EXPIRED
        )
    if is_temporary:
        return ErrorPageKind.SERVER_ERROR
    if status_code == status.HTTP_413_CONTENT_TOO_LARGE:
        return ErrorPageKind.TOO_LARGE
    is_rejected_form = request.method == "POST" and status_code != status.HTTP_404_NOT_FOUND
    return ErrorPageKind.BAD_REQUEST if is_rejected_form else ErrorPageKind.NOT_FOUND


def select_languages(accept_language: str) -> list[Language]:
    """Return the first of our languages that the browser lists, or else the national ones.

    Browsers list their languages by descending weight, so the weights are not read.
    """
    for entry in accept_language.lower().split(","):
        code = entry.split(";")[0].split("-")[0].strip()
        if code in TEXTS:
            return [Language(code)]
    return NATIONAL_LANGUAGES
