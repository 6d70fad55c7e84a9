from uuid import UUID

from aplomb.contractors.models import Contractor
from aplomb.defects.disputes import record_dispute
from aplomb.projects.transaction import open_project_transaction

NOTE = "Travail du plâtrier"
REPLY = "Voir le contrat"


def create_assigned_defect(project):
    return project.create_record("defect", contractorId=project.create_record("contractor")["id"])


def reassign_defect(project, defect):
    """Give `defect` to a new contractor, and return its new record."""
    contractor_id = project.create_record("contractor")["id"]
    return project.push_update("defect", defect["id"], contractorId=contractor_id)["record"]


def dispute_defect(session, defect, note=NOTE):
    """Record a dispute by the contractor that `defect` names, and return its id."""
    contractor = session.get(Contractor, UUID(defect["contractorId"]))
    with open_project_transaction(session, contractor.project_id) as transaction:
        return str(record_dispute(transaction, contractor, UUID(defect["id"]), note).id)


def build_reply(dispute_id, reply=REPLY):
    return {"disputeReply": reply, "answeredDisputeId": dispute_id}


def push_reply(project, defect, dispute_id, reply=REPLY):
    return project.push_update("defect", defect["id"], **build_reply(dispute_id, reply))
