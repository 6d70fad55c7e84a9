from collections.abc import Sequence

from sqlmodel import col

from aplomb.accounts.models import User
from aplomb.contractors.models import Contractor
from aplomb.defects.models import Defect
from aplomb.errors import ApiError, ErrorCode
from aplomb.notices.creation import ContractorSkippedError, create_notice
from aplomb.notices.models import DefectNotice
from aplomb.notices.schemas import (
    DefectNoticeRecord,
    NoticeKind,
    NoticeSkipReason,
    RequestedNotice,
    SendNoticesResponse,
    SkippedContractor,
)
from aplomb.notices.selection import LISTED_STATUSES, list_notice_defects
from aplomb.projects.transaction import ProjectTransaction


def create_requested_notices(
    transaction: ProjectTransaction, sender: User, requested_notices: Sequence[RequestedNotice]
) -> SendNoticesResponse:
    transaction.preload_rows(DefectNotice, [requested.id for requested in requested_notices])
    transaction.preload_rows(
        Contractor, [requested.contractor_id for requested in requested_notices]
    )
    response = SendNoticesResponse(notices=[], skipped=[])
    for requested in requested_notices:
        try:
            notice = get_or_create_notice(transaction, sender, requested)
            response.notices.append(DefectNoticeRecord.model_validate(notice))
        except ContractorSkippedError as error:
            response.skipped.append(
                SkippedContractor(contractor_id=requested.contractor_id, reason=error.reason)
            )
    return response


def get_or_create_notice(
    transaction: ProjectTransaction, sender: User, requested: RequestedNotice
) -> DefectNotice:
    notice = transaction.get(DefectNotice, requested.id)
    if notice is not None and notice.contractor_id == requested.contractor_id:
        return notice
    if notice is not None or transaction.belongs_to_other_project(DefectNotice, requested.id):
        raise ApiError(ErrorCode.ID_CONFLICT, f"id {requested.id} belongs to another notice")

    contractor = transaction.get(Contractor, requested.contractor_id)
    if contractor is None or contractor.deleted_at is not None:
        raise ContractorSkippedError(NoticeSkipReason.CONTRACTOR_NOT_FOUND)
    is_listed = col(Defect.status).in_(LISTED_STATUSES)
    defects = list_notice_defects(transaction.session, contractor, is_listed)
    return create_notice(
        transaction, requested.id, NoticeKind.DEFECT_LIST, sender, contractor, defects
    )
