"""What the routes of the page share: the token check and security headers."""

from collections.abc import Callable, Coroutine
from typing import Annotated

from fastapi import Depends, Request, Response
from fastapi.routing import APIRoute

from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractor_page.link import Link
from aplomb.contractors.models import Contractor
from aplomb.contractors.service import find_contractor_by_link_token
from aplomb.dependencies import SessionDependency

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
            response = await call_endpoint(request)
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
