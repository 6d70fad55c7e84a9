"""What the routes of the page share: the token check, error pages and security headers."""

import logging
from collections.abc import Callable, Coroutine
from typing import Annotated

from fastapi import Depends, Request, Response
from fastapi.responses import HTMLResponse
from fastapi.routing import APIRoute

from aplomb.adapters.object_store import ObjectStoreUnavailableError
from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractor_page.link import Link
from aplomb.contractor_page.rendering import render_error_page
from aplomb.contractors.models import Contractor
from aplomb.contractors.service import find_contractor_by_link_token
from aplomb.dependencies import SessionDependency

logger = logging.getLogger(__name__)

SECURITY_HEADERS = {
    "Content-Security-Policy": (
        "default-src 'none'; script-src 'self'; connect-src 'self'; img-src 'self' blob:; "
        "style-src 'self'; font-src 'self'; "
        "form-action 'self'; base-uri 'none'; frame-ancestors 'none'"
    ),
    "Referrer-Policy": "no-referrer",
    "X-Content-Type-Options": "nosniff",
    "X-Robots-Tag": "noindex, nofollow",
}


class ContractorPageRoute(APIRoute):
    def get_route_handler(self) -> Callable[[Request], Coroutine[None, None, Response]]:
        call_endpoint = super().get_route_handler()

        async def handle_request(request: Request) -> Response:
            try:
                response = await call_endpoint(request)
            except PageNotFoundError:
                response = HTMLResponse(render_error_page(404), status_code=404)
            except ObjectStoreUnavailableError as error:
                logger.warning("Object store is unavailable: %s", error)
                response = HTMLResponse(render_error_page(503), status_code=503)
            response.headers.update(SECURITY_HEADERS)
            response.headers.setdefault("Cache-Control", "private, no-cache")
            return response

        return handle_request


def get_contractor(token: str, session: SessionDependency) -> Contractor:
    contractor = find_contractor_by_link_token(session, token)
    if contractor is None:
        raise PageNotFoundError
    return contractor


async def get_link(token: str, contractor: Annotated[Contractor, Depends(get_contractor)]) -> Link:
    return Link(token, contractor)


LinkDependency = Annotated[Link, Depends(get_link)]
