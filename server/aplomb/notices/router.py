from fastapi import APIRouter

from aplomb.accounts.dependencies import UserDependency
from aplomb.adapters.job_queue import suppress_enqueue_errors
from aplomb.dependencies import AdaptersDependency, SessionDependency
from aplomb.notices.schemas import SendNoticesRequest, SendNoticesResponse
from aplomb.notices.service import create_requested_notices
from aplomb.projects.events import publish_project_change
from aplomb.projects.router import ProjectIdParameter
from aplomb.projects.service import check_project_access
from aplomb.projects.transaction import open_project_transaction

router = APIRouter(tags=["notices"])


@router.post("/projects/{projectId}/defect-notices")
def send_defect_notices(
    project_id: ProjectIdParameter,
    body: SendNoticesRequest,
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> SendNoticesResponse:
    """Queue a mail to each contractor with its link and its defects that are not compliant.

    A notice whose `id` exists is returned and not mailed again. Past a daily limit, the whole
    request is refused.
    """
    with open_project_transaction(session, project_id) as transaction:
        check_project_access(session, user, project_id)
        response = create_requested_notices(transaction, user, body.notices)
    publish_project_change(session, adapters.event_bus, project_id)
    # After a failure, `deliver_due_notices` sends the notices without their tasks.
    with suppress_enqueue_errors(f"the notices of project {project_id}"):
        for notice in response.notices:
            adapters.job_queue.enqueue_notice(notice.id)
    return response
