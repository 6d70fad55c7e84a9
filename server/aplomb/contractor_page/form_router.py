from collections.abc import Callable
from dataclasses import dataclass
from typing import Annotated

from fastapi import APIRouter, Depends, File, Form, Request, Response, status
from fastapi.responses import HTMLResponse, RedirectResponse

from aplomb.contractor_page.concurrency import limit_concurrent_uploads
from aplomb.contractor_page.defect_cards import DefectGroup
from aplomb.contractor_page.errors import SubmissionRejectedError
from aplomb.contractor_page.forms import DefectForm, FixForm
from aplomb.contractor_page.rendering import FormFeedback, render_card_update, render_defect_list
from aplomb.contractor_page.routing import ContractorPageRoute, LinkDependency
from aplomb.contractor_page.service import submit_dispute, submit_fix
from aplomb.dependencies import EventBusDependency, ObjectStoreDependency, SessionDependency
from aplomb.projects.events import publish_project_change

MAX_FIX_FORM_BYTES = 50 * 1024 * 1024

router = APIRouter(route_class=ContractorPageRoute)


@dataclass
class FormHandler:
    """Answers a plain form with the whole page, and forms.js with the changed elements only."""

    request: Request
    link: LinkDependency
    session: SessionDependency
    event_bus: EventBusDependency

    def handle_submission(self, form: DefectForm, submit_form: Callable[[], bool]) -> Response:
        try:
            is_recorded = submit_form()
        except SubmissionRejectedError as error:
            feedback = FormFeedback(form.defect_id, error.reason, form)
            return HTMLResponse(self._render_feedback(feedback), error.status_code)
        if is_recorded:
            publish_project_change(self.session, self.event_bus, self.link.contractor.project_id)
        if self._is_sent_by_script:
            return HTMLResponse(self._render_feedback(FormFeedback(form.defect_id)))
        url = f"{self.link.path}?reported={form.defect_id}#defect-{form.defect_id}"
        return RedirectResponse(url, status.HTTP_303_SEE_OTHER)

    @property
    def _is_sent_by_script(self) -> bool:
        # An Android WebView sends this header too, with its app's package name.
        return self.request.headers.get("X-Requested-With") == "XMLHttpRequest"

    def _render_feedback(self, feedback: FormFeedback) -> str:
        if self._is_sent_by_script:
            return render_card_update(self.session, self.link, feedback)
        return render_defect_list(self.session, self.link, DefectGroup.OPEN, feedback)


FormHandlerDependency = Annotated[FormHandler, Depends()]


@router.post(
    "/c/{token}/fix",
    max_body_size=MAX_FIX_FORM_BYTES,
    dependencies=[Depends(limit_concurrent_uploads, scope="function")],
)
def report_fix(
    form: Annotated[FixForm, File()],
    handler: FormHandlerDependency,
    object_store: ObjectStoreDependency,
) -> Response:
    return handler.handle_submission(
        form, lambda: submit_fix(handler.session, object_store, handler.link, form)
    )


@router.post("/c/{token}/dispute")
def dispute_defect(form: Annotated[DefectForm, Form()], handler: FormHandlerDependency) -> Response:
    return handler.handle_submission(
        form, lambda: submit_dispute(handler.session, handler.link, form)
    )


@router.get("/c/{token}/fix")
@router.get("/c/{token}/dispute")
def redirect_to_defects(link: LinkDependency) -> RedirectResponse:
    """A rejected form leaves its address in the browser, which may reopen it with GET."""
    return RedirectResponse(link.path, status.HTTP_303_SEE_OTHER)
