from typing import Annotated

from fastapi import APIRouter, Path, Request, Response, status

from aplomb.dependencies import ObjectStoreDependency, SessionDependency
from aplomb.downloads.error_page import create_error_page
from aplomb.downloads.links import find_download_link
from aplomb.downloads.responses import create_download_response
from aplomb.error_handling import is_outage
from aplomb.errors import ApiError

router = APIRouter(include_in_schema=False)


@router.head("/d/{downloadToken}", name="describe_linked_file")
@router.get("/d/{downloadToken}")
def download_linked_file(
    token: Annotated[str, Path(alias="downloadToken")],
    request: Request,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    try:
        link = find_download_link(session, token)
        if link is None:
            return create_error_page(request, status.HTTP_404_NOT_FOUND)
        return create_download_response(request, object_store, link)
    except ApiError as error:
        return create_error_page(request, error.status_code)
    except Exception as error:
        if not is_outage(error):
            raise
        return create_error_page(request, status.HTTP_503_SERVICE_UNAVAILABLE)
