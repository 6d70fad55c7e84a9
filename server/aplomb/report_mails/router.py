from fastapi import APIRouter

from aplomb.accounts.dependencies import UserDependency
from aplomb.adapters.job_queue import suppress_enqueue_errors
from aplomb.dependencies import AdaptersDependency, SessionDependency
from aplomb.projects.transaction import open_project_transaction
from aplomb.report_mails.schemas import ReportMailRequest, ReportMailResponse
from aplomb.report_mails.service import get_or_create_mail, list_mails
from aplomb.reports.router import ReportIdParameter
from aplomb.reports.service import get_accessible_report

router = APIRouter(tags=["reports"])


@router.post("/reports/{reportId}/mails")
def send_report_mail(
    report_id: ReportIdParameter,
    body: ReportMailRequest,
    user: UserDependency,
    session: SessionDependency,
    adapters: AdaptersDependency,
) -> ReportMailResponse:
    """Queue a separate mail with the signed PDF to each recipient.

    A mail whose `id` exists is returned and not sent again. Past a daily limit, the whole request
    is refused.
    """
    report = get_accessible_report(session, user, report_id)
    with open_project_transaction(session, report.project_id):
        response = ReportMailResponse.model_validate(
            get_or_create_mail(session, user, report, body)
        )
    # After a failure, `deliver_due_report_mails` sends the mail without its task.
    with suppress_enqueue_errors(f"report mail {response.id}"):
        adapters.job_queue.enqueue_report_mail(response.id)
    return response


@router.get("/reports/{reportId}/mails")
def list_report_mails(
    report_id: ReportIdParameter, user: UserDependency, session: SessionDependency
) -> list[ReportMailResponse]:
    """Return the mails that any member sent of this report, newest first."""
    report = get_accessible_report(session, user, report_id)
    return [ReportMailResponse.model_validate(mail) for mail in list_mails(session, report)]
