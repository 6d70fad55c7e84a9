from collections.abc import Callable
from functools import partial
from uuid import UUID

from fastapi import APIRouter, Depends, Response
from fastapi.concurrency import run_in_threadpool
from sqlmodel import Session

from aplomb.adapters import Adapters
from aplomb.contractor_page.concurrency import download_semaphore, limit_concurrent_downloads
from aplomb.contractor_page.errors import UnavailableResource
from aplomb.contractor_page.image_store import detect_content_type
from aplomb.contractor_page.image_urls import PhotoSize, get_photo_version
from aplomb.contractor_page.photo_images import load_photo_image
from aplomb.contractor_page.photo_queries import find_photo
from aplomb.contractor_page.plan_images import (
    PlanImage,
    get_crop,
    get_floor_image,
    render_plan_image,
)
from aplomb.contractor_page.rendering import create_unavailable_response
from aplomb.contractor_page.routing import ContractorPageRoute, LinkDependency, get_contractor
from aplomb.contractors.models import Contractor
from aplomb.dependencies import AdaptersDependency, ObjectStoreDependency, SessionDependency

router = APIRouter(route_class=ContractorPageRoute)


@router.get(
    "/c/{token}/photos/{photo_id}/{size}",
    dependencies=[Depends(limit_concurrent_downloads, scope="function")],
)
def download_photo(
    photo_id: UUID,
    size: PhotoSize,
    link: LinkDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
    version: str = "",
) -> Response:
    photo = find_photo(session, link.contractor, photo_id)
    if photo is None:
        return create_unavailable_response(link, UnavailableResource.PHOTO)
    content = load_photo_image(session, object_store, photo, size)
    return _create_image_response(content, is_cacheable=version == get_photo_version(photo))


@router.get("/c/{token}/crops/{defect_id}")
async def download_crop(
    token: str, defect_id: UUID, adapters: AdaptersDependency, version: str = ""
) -> Response:
    get_image = partial(get_crop, defect_id=defect_id)
    return await _serve_plan_image(adapters, token, version, get_image)


@router.get("/c/{token}/floor-images/{plan_id}")
async def download_floor_image(
    token: str, plan_id: UUID, adapters: AdaptersDependency, version: str = ""
) -> Response:
    get_image = partial(get_floor_image, plan_id=plan_id)
    return await _serve_plan_image(adapters, token, version, get_image)


async def _serve_plan_image(
    adapters: Adapters,
    token: str,
    version: str,
    get_image: Callable[[Session, Contractor], PlanImage],
) -> Response:
    async with download_semaphore:
        async with adapters.database.open_session() as session:
            image = await run_in_threadpool(
                lambda: get_image(session, get_contractor(token, session))
            )
        content = await run_in_threadpool(adapters.object_store.get_object, image.object_name)
    # A request that waits for PDFium holds no semaphore, database connection or worker thread.
    if content is None:
        content = await render_plan_image(adapters.object_store, image)
    return _create_image_response(content, is_cacheable=version == image.version)


def _create_image_response(content: bytes, is_cacheable: bool) -> Response:
    # An outdated version becomes current again when an edit is undone, so it must not be cached.
    headers = {"Cache-Control": "private, max-age=86400" if is_cacheable else "no-store"}
    return Response(content, media_type=detect_content_type(content), headers=headers)
