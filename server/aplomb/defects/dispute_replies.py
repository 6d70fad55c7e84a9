"""An inspector's reply, which maintains the assignment of a disputed defect."""

from aplomb.accounts.models import User
from aplomb.defects.disputes import find_open_dispute
from aplomb.defects.history import record_defect_event
from aplomb.defects.models import Defect
from aplomb.defects.schemas import DefectEventKind
from aplomb.errors import ApiError, ErrorCode
from aplomb.projects.entity_rules import FieldValues
from aplomb.projects.transaction import ProjectTransaction

# The fields of a reply, which apply or lose together.
REPLY_FIELDS = frozenset({"dispute_reply", "answered_dispute_id"})


def check_dispute_reply(values: FieldValues) -> None:
    if values.get("answered_dispute_id") and not values.get("dispute_reply", "").strip():
        raise ApiError(
            ErrorCode.VALIDATION_FAILED, "disputeReply must not be blank with answeredDisputeId"
        )


def apply_dispute_reply(
    transaction: ProjectTransaction, user: User, defect: Defect, values: FieldValues
) -> None:
    """End the open dispute if `values` answers it. Any other reply only goes to the history.

    An unknown `answered_dispute_id` is no error, since a restore from backup loses disputes.
    """
    reply = values.get("dispute_reply")
    if not reply:
        return
    # A sync batch adds no dispute, so its rows need no flush before this query.
    with transaction.session.no_autoflush:
        dispute = find_open_dispute(transaction.session, defect)
    if dispute is not None and dispute.id == values.get("answered_dispute_id"):
        defect.is_disputed = False
        defect.dispute_reply = reply
        defect.answered_dispute_id = dispute.id
        kind = DefectEventKind.DISPUTE_ANSWERED
    else:
        kind = DefectEventKind.DISPUTE_REPLY_SUPERSEDED
    record_defect_event(transaction, defect, user, kind, note=reply)
