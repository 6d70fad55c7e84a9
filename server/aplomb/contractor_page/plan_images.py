"""Crops and whole floors, rendered on first request and cached in the object store."""

import asyncio
import atexit
from dataclasses import dataclass
from functools import partial
from uuid import UUID

from fastapi.concurrency import run_in_threadpool
from pypdfium2 import PdfiumError
from sqlmodel import Session

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.contractor_page.image_store import (
    detect_content_type,
    get_cache_object_name,
    read_source_object,
)
from aplomb.contractor_page.image_urls import get_crop_version, get_floor_image_version
from aplomb.contractor_page.plan_render_process import RenderFunction, RenderProcessExitError
from aplomb.contractor_page.plan_render_queue import PlanRenderQueue
from aplomb.contractor_page.plan_rendering import render_crop, render_floor
from aplomb.contractor_page.queries import find_defect
from aplomb.contractors.models import Contractor
from aplomb.defects.contractor_listing import select_contractor_defects
from aplomb.defects.models import Defect
from aplomb.files.service import find_project_file
from aplomb.plans.models import Plan

render_queue = PlanRenderQueue()
atexit.register(render_queue.close)
tasks_by_object_name: dict[str, asyncio.Task[bytes]] = {}


@dataclass(frozen=True)
class PlanImage:
    """What is needed to load or render an image after the database session has closed."""

    project_id: UUID
    version: str
    pdf_object_name: str
    render: RenderFunction

    @property
    def object_name(self) -> str:
        return get_cache_object_name(self.project_id, self.version)


def get_crop(session: Session, contractor: Contractor, defect_id: UUID) -> PlanImage:
    defect = find_defect(session, contractor, defect_id)
    if defect is None or defect.plan is None or defect.x is None or defect.y is None:
        raise PageNotFoundError
    plan = defect.plan
    render = partial(
        render_crop, x=defect.x, y=defect.y, metres_per_point=plan.scale_metres_per_unit
    )
    return _create_plan_image(session, plan, get_crop_version(defect, plan), render)


def get_floor_image(session: Session, contractor: Contractor, plan_id: UUID) -> PlanImage:
    """A link reaches only the revisions on which one of its contractor's defects is placed."""
    query = select_contractor_defects(contractor).where(Defect.plan_id == plan_id).limit(1)
    defect = session.exec(query).first()
    if defect is None or defect.plan is None:
        raise PageNotFoundError
    plan = defect.plan
    return _create_plan_image(session, plan, get_floor_image_version(plan), render_floor)


async def render_plan_image(object_store: ObjectStore, image: PlanImage) -> bytes:
    """Render and store `image`. Concurrent requests for the same image share one render."""
    task = tasks_by_object_name.get(image.object_name)
    if task is None:
        task = asyncio.create_task(_render_and_store(object_store, image))
        tasks_by_object_name[image.object_name] = task
        task.add_done_callback(lambda _: tasks_by_object_name.pop(image.object_name))
    return await asyncio.shield(task)


def _create_plan_image(
    session: Session, plan: Plan, version: str, render: RenderFunction
) -> PlanImage:
    pdf_file = find_project_file(session, plan.project_id, plan.pdf_key)
    if pdf_file is None:
        raise PageNotFoundError
    return PlanImage(plan.project_id, version, pdf_file.object_name, render)


async def _render_and_store(object_store: ObjectStore, image: PlanImage) -> bytes:
    read_pdf = partial(read_source_object, object_store, image.pdf_object_name)
    future = render_queue.submit_job(image.pdf_object_name, read_pdf, image.render)
    try:
        content = await asyncio.wrap_future(future)
    except (PdfiumError, RenderProcessExitError) as error:
        # pdf_key can name a JPEG, or a PDF whose first page is damaged or too slow to render.
        raise PageNotFoundError from error
    content_type = detect_content_type(content)
    await run_in_threadpool(object_store.put_object, image.object_name, content, content_type)
    return content
