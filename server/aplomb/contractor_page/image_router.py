import asyncio
from collections.abc import AsyncIterator
from typing import Literal
from uuid import UUID

from fastapi import APIRouter, Depends, Response

from aplomb.contractor_page.crops import load_crop
from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractor_page.queries import find_defect, find_photo
from aplomb.contractor_page.routing import ContractorDependency, ContractorPageRoute
from aplomb.dependencies import ObjectStoreDependency, SessionDependency
from aplomb.files.service import read_project_file
from aplomb.files.validation import JPEG_CONTENT_TYPE

MAX_CONCURRENT_CROP_REQUESTS = 4

router = APIRouter(route_class=ContractorPageRoute)
crop_semaphore = asyncio.Semaphore(MAX_CONCURRENT_CROP_REQUESTS)


async def limit_crop_concurrency() -> AsyncIterator[None]:
    # Crops render one at a time. Unlimited, the requests of one long list would hold every
    # database connection while they wait for PDFium.
    async with crop_semaphore:
        yield


@router.get("/c/{token}/photos/{photo_id}/{size}")
def download_photo(
    photo_id: UUID,
    size: Literal["full", "thumbnail"],
    contractor: ContractorDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    photo = find_photo(session, contractor, photo_id)
    if photo is None:
        raise PageNotFoundError
    key = photo.storage_key if size == "full" else photo.thumbnail_key
    return create_image_response(read_project_file(session, object_store, photo.project_id, key))


@router.get(
    "/c/{token}/crops/{defect_id}", dependencies=[Depends(limit_crop_concurrency, scope="function")]
)
def download_crop(
    defect_id: UUID,
    contractor: ContractorDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    defect = find_defect(session, contractor, defect_id)
    if defect is None:
        raise PageNotFoundError
    return create_image_response(load_crop(session, object_store, defect))


def create_image_response(content: bytes | None) -> Response:
    if content is None:
        raise PageNotFoundError
    headers = {"Cache-Control": "private, max-age=86400"}
    return Response(content, media_type=JPEG_CONTENT_TYPE, headers=headers)
