from aplomb.accounts.models import User
from aplomb.clock import get_current_time
from aplomb.errors import ApiError, ErrorCode
from aplomb.files.service import find_project_file
from aplomb.files.validation import PDF_CONTENT_TYPE
from aplomb.projects.transaction import ProjectTransaction
from aplomb.reports.models import Report
from aplomb.reports.schemas import ReportKind, ReportStatus, SignatureStatus
from aplomb.reports.service import (
    check_entries_complete,
    check_own_draft,
    get_signatory_names,
    get_signature_statuses,
)


def mark_report_signed(transaction: ProjectTransaction, user: User, report: Report) -> None:
    """Lock `report` and record the hash of its PDF. A signed report is left as it is."""
    if report.status == ReportStatus.SIGNED:
        return
    session = transaction.session
    check_own_draft(report, user)
    check_report_complete(report, get_signature_statuses(session, report))
    check_entries_complete(report, get_signatory_names(session, report).values())
    pdf = find_project_file(session, report.project_id, report.pdf_key) if report.pdf_key else None
    if pdf is None or pdf.content_type != PDF_CONTENT_TYPE:
        raise ApiError(
            ErrorCode.FILE_NOT_UPLOADED, f"pdfKey {report.pdf_key} is not an uploaded PDF"
        )

    report.status = ReportStatus.SIGNED
    report.signed_at = get_current_time()
    report.pdf_sha256 = pdf.sha256
    transaction.save(report)


def check_report_complete(report: Report, signature_statuses: set[SignatureStatus]) -> None:
    if report.kind == ReportKind.HANDOVER and report.conclusion is None:
        raise ApiError(ErrorCode.REPORT_INCOMPLETE, f"report {report.id} has no conclusion")
    if SignatureStatus.SIGNED not in signature_statuses:
        raise ApiError(ErrorCode.REPORT_INCOMPLETE, f"report {report.id} has no signature")
    if SignatureStatus.PENDING in signature_statuses:
        raise ApiError(ErrorCode.REPORT_INCOMPLETE, f"report {report.id} has a pending signatory")
