from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Query, Request, Response
from fastapi.responses import HTMLResponse

from aplomb.contractor_page.defect_cards import DefectGroup
from aplomb.contractor_page.errors import UnavailableResource
from aplomb.contractor_page.font_files import FontFiles
from aplomb.contractor_page.form_router import router as form_router
from aplomb.contractor_page.image_router import router as image_router
from aplomb.contractor_page.page_cache import create_page_response, get_compressed_list
from aplomb.contractor_page.queries import find_defect
from aplomb.contractor_page.rendering import (
    FormFeedback,
    create_unavailable_response,
    render_defect_list,
    render_floor_plan,
)
from aplomb.contractor_page.routing import ContractorPageRoute, LinkDependency
from aplomb.contractor_page.static_files import STATIC_DIRECTORY, STATIC_PATH, ImmutableStaticFiles
from aplomb.contractor_page.visits import is_automated_request, record_visit
from aplomb.dependencies import EventBusDependency, SessionDependency
from aplomb.projects.events import publish_project_change

router = APIRouter(include_in_schema=False, route_class=ContractorPageRoute)
router.mount(STATIC_PATH, ImmutableStaticFiles(directory=STATIC_DIRECTORY))
router.mount("/c/fonts", FontFiles())
router.include_router(form_router)
router.include_router(image_router)


@router.get("/c/{token}")
def show_defects(
    request: Request,
    link: LinkDependency,
    session: SessionDependency,
    event_bus: EventBusDependency,
    group: DefectGroup = DefectGroup.OPEN,
    reported_defect_id: Annotated[UUID | None, Query(alias="reported")] = None,
) -> Response:
    if not is_automated_request(request) and record_visit(session, link):
        publish_project_change(session, event_bus, link.contractor.project_id)
    if reported_defect_id:
        feedback = FormFeedback(reported_defect_id)
        return HTMLResponse(render_defect_list(session, link, group, feedback))
    return create_page_response(get_compressed_list(session, link, group), request.headers)


@router.get("/c/{token}/defects/{defect_id}/plan")
def show_floor_plan(
    defect_id: UUID, link: LinkDependency, session: SessionDependency
) -> HTMLResponse:
    defect = find_defect(session, link.contractor, defect_id)
    if defect is None:
        return create_unavailable_response(link, UnavailableResource.DEFECT)
    if defect.plan is None:
        return create_unavailable_response(link, UnavailableResource.POSITION)
    return HTMLResponse(render_floor_plan(link, defect))
