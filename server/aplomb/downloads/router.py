from typing import Annotated

from fastapi import APIRouter, Path, Request, Response

from aplomb.dependencies import ObjectStoreDependency, SessionDependency
from aplomb.downloads.links import find_download_link
from aplomb.downloads.responses import create_download_response
from aplomb.errors import ApiError, ErrorCode

router = APIRouter(include_in_schema=False)


@router.head("/d/{downloadToken}", name="describe_linked_file")
@router.get("/d/{downloadToken}")
def download_linked_file(
    token: Annotated[str, Path(alias="downloadToken")],
    request: Request,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    """`ErrorPageMiddleware` turns each error into a page."""
    link = find_download_link(session, token)
    if link is None:
        raise ApiError(ErrorCode.FILE_NOT_FOUND, "downloadToken is unknown or expired")
    return create_download_response(request, object_store, link)
