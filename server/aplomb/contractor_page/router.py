from pathlib import Path
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, File, Query, Response, status
from fastapi.responses import HTMLResponse, RedirectResponse
from fastapi.staticfiles import StaticFiles
from xstatic.pkg import roboto_fontface

from aplomb.contractor_page.defect_cards import DefectGroup
from aplomb.contractor_page.errors import FixRejectedError
from aplomb.contractor_page.fix_form import FixForm, parse_fix_form
from aplomb.contractor_page.image_router import router as image_router
from aplomb.contractor_page.rendering import FixFeedback, get_page_path, render_defect_list
from aplomb.contractor_page.routing import ContractorDependency, ContractorPageRoute
from aplomb.contractor_page.service import submit_fix
from aplomb.dependencies import EventBusDependency, ObjectStoreDependency, SessionDependency
from aplomb.projects.events import publish_project_change

MAX_FORM_BYTES = 50 * 1024 * 1024

router = APIRouter(include_in_schema=False, route_class=ContractorPageRoute)
router.mount("/c/static", StaticFiles(directory=Path(__file__).parent / "static"))
router.mount("/c/fonts", StaticFiles(directory=Path(roboto_fontface.BASE_DIR, "fonts", "roboto")))
router.include_router(image_router)


@router.get("/c/{token}")
def show_defects(
    contractor: ContractorDependency,
    session: SessionDependency,
    group: DefectGroup = DefectGroup.OPEN,
    reported_defect_id: Annotated[UUID | None, Query(alias="reported")] = None,
) -> HTMLResponse:
    feedback = FixFeedback(reported_defect_id) if reported_defect_id else None
    return HTMLResponse(render_defect_list(session, contractor, group, feedback))


@router.post("/c/{token}/fix", max_body_size=MAX_FORM_BYTES)
def report_fix(
    form: Annotated[FixForm, File()],
    contractor: ContractorDependency,
    session: SessionDependency,
    object_store: ObjectStoreDependency,
    event_bus: EventBusDependency,
) -> Response:
    try:
        submit_fix(session, object_store, contractor, parse_fix_form(form))
    except FixRejectedError as error:
        feedback = FixFeedback(form.defect_id, error.reason, form.note)
        page = render_defect_list(session, contractor, DefectGroup.OPEN, feedback)
        return HTMLResponse(page, error.status_code)
    publish_project_change(session, event_bus, contractor.project_id)
    url = f"{get_page_path(contractor)}?reported={form.defect_id}#defect-{form.defect_id}"
    return RedirectResponse(url, status.HTTP_303_SEE_OTHER)


@router.get("/c/{token}/fix")
def redirect_to_defects(contractor: ContractorDependency) -> RedirectResponse:
    """A rejected form leaves this address in the browser, which may reopen it with GET."""
    return RedirectResponse(get_page_path(contractor), status.HTTP_303_SEE_OTHER)
