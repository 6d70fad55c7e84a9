"""Builds records through `POST /sync`. Fields have their JSON names, and records are JSON."""

from dataclasses import dataclass
from uuid import UUID, uuid4

from aplomb.accounts.models import User
from aplomb.contractors.models import Contractor
from aplomb.defects.fixes import FixPhoto, record_fix
from aplomb.projects.models import Project, ProjectMember
from aplomb.projects.schemas import MemberRole, ProjectFields
from aplomb.projects.service import insert_project
from aplomb.projects.transaction import open_project_transaction
from tests.inspector import Inspector

DEVICE_TIME = "2027-01-08T09:30:00Z"
UNKNOWN_ID = "5f0c3c1e-8a0b-4c59-9d55-0d6f3b1a7e42"


def generate_id():
    return str(uuid4())


DEFAULT_FIELDS = {
    "project": {"name": "Résidence du Parc", "createdAt": DEVICE_TIME},
    "contractor": {"company": "Peinture Exemple SA", "cfcCode": "285"},
    "floor": {"label": "1er étage"},
    "unit": {"kind": "apartment", "label": "1.1"},
    "room": {"name": "Cuisine"},
    "plan": {
        "pdfKey": generate_id(),
        "pageWidth": 842,
        "pageHeight": 595,
        "importedAt": DEVICE_TIME,
    },
    "annotation": {"kind": "arrow", "points": [[0.1, 0.2], [0.3, 0.4]]},
    "defect": {"title": "Peinture rayée", "createdAt": DEVICE_TIME},
    "photo": {
        "role": "initial",
        "storageKey": generate_id(),
        "thumbnailKey": generate_id(),
        "width": 64,
        "height": 48,
        "takenAt": DEVICE_TIME,
    },
    "report": {"kind": "handover", "type": "final", "language": "fr", "createdAt": DEVICE_TIME},
    "signatory": {"name": "Site supervisor", "role": "site_management"},
}

# The field and the entity of the parent that is created unless the test names one.
DEFAULT_PARENTS = {
    "unit": ("floorId", "floor"),
    "room": ("unitId", "unit"),
    "plan": ("floorId", "floor"),
    "annotation": ("planId", "plan"),
    "defect": ("roomId", "room"),
    "photo": ("defectId", "defect"),
    "signatory": ("reportId", "report"),
}

SIGNATURE_FIELDS = {
    "signatureStatus": "signed",
    "signatureSvg": "M0 0L9 9",
    "signedAt": DEVICE_TIME,
}


@dataclass
class ProjectClient:
    """One project, as one inspector reaches it."""

    inspector: Inspector
    id: str

    def build_change(self, entity, entity_id, payload=None, op="upsert"):
        return {
            "changeId": generate_id(),
            "projectId": self.id,
            "entity": entity,
            "entityId": entity_id,
            "op": op,
            "payload": payload or {},
        }

    def build_creation_chain(self, entity, **fields):
        """Return the changes that create a record's default ancestors, and then the record."""
        ancestors = []
        if entity in DEFAULT_PARENTS:
            parent_field, parent_entity = DEFAULT_PARENTS[entity]
            if parent_field not in fields:
                ancestors = self.build_creation_chain(parent_entity)
                fields[parent_field] = ancestors[-1]["entityId"]
        entity_id = self.id if entity == "project" else generate_id()
        payload = DEFAULT_FIELDS.get(entity, {}) | fields
        return [*ancestors, self.build_change(entity, entity_id, payload)]

    def build_creation(self, entity, **fields):
        """Return the change that creates a record. Only its default ancestors are pushed."""
        *ancestors, creation = self.build_creation_chain(entity, **fields)
        if ancestors:
            self.create_records(*ancestors)
        return creation

    def push_change(self, change):
        [result] = self.inspector.push_changes(change)
        return result

    def push_creation(self, entity, **fields):
        return self.push_change(self.build_creation(entity, **fields))

    def push_update(self, entity, entity_id, **fields):
        return self.push_change(self.build_change(entity, entity_id, fields))

    def push_deletion(self, entity, entity_id):
        return self.push_change(self.build_change(entity, entity_id, op="delete"))

    def create_records(self, *creations):
        results = self.inspector.push_changes(*creations)
        assert all(result["statusCode"] == 200 for result in results), results
        return [result["record"] for result in results]

    def create_record(self, entity, **fields):
        return self.create_records(*self.build_creation_chain(entity, **fields))[-1]

    def list_records(self, entity):
        return [
            change["record"]
            for change in self.inspector.pull_changes()["changes"]
            if change["entity"] == entity and change["record"]["projectId"] == self.id
        ]

    def get_record(self, entity, entity_id):
        return next(record for record in self.list_records(entity) if record["id"] == entity_id)

    def build_invitation(self, email):
        return self.build_change("project_member", generate_id(), {"email": email})

    def push_invitation(self, email):
        return self.push_change(self.build_invitation(email))

    def get_member(self, inspector):
        """Return the active member record of `inspector`."""
        return next(
            member
            for member in self.list_records("project_member")
            if member["email"] == inspector.user["email"] and member["deletedAt"] is None
        )

    def post_transfer(self, member_id):
        path = f"/projects/{self.id}/transfer"
        return self.inspector.send_request("POST", path, json={"memberId": member_id})

    def post_restore(self):
        return self.inspector.send_request("POST", f"/projects/{self.id}/restore")

    def post_link_revocation(self, contractor_id):
        return self.inspector.send_request("POST", f"/contractors/{contractor_id}/revoke-link")

    def post_link_replacement(self, contractor_id):
        return self.inspector.send_request("POST", f"/contractors/{contractor_id}/replace-link")

    def post_notices(self, *contractor_ids, notice_id=None):
        notices = [
            {"id": notice_id or generate_id(), "contractorId": contractor_id}
            for contractor_id in contractor_ids
        ]
        path = f"/projects/{self.id}/defect-notices"
        return self.inspector.send_request("POST", path, json={"notices": notices})

    def post_finalisation(self, report_id):
        return self.inspector.send_request("POST", f"/reports/{report_id}/finalise")

    def post_report_mail(self, report_id, *recipients, **fields):
        body = {"id": generate_id(), "recipients": recipients} | fields
        return self.inspector.send_request("POST", f"/reports/{report_id}/mails", json=body)

    def get_report_mails(self, report_id):
        return self.inspector.send_request("GET", f"/reports/{report_id}/mails")

    def post_file(self, key, content):
        form = {"projectId": self.id, "key": key}
        return self.inspector.send_request("POST", "/photos", data=form, files={"file": content})

    def create_file(self, content):
        """Upload `content` and return its key."""
        return self.post_file(generate_id(), content).raise_for_status().json()["key"]


def create_project(inspector, **fields):
    project = ProjectClient(inspector, generate_id())
    project.create_record("project", **fields)
    return project


def insert_default_project(session, inspector):
    """Like `create_project`, at a third of its cost, for the fixtures that most tests use."""
    project_id = uuid4()
    fields = ProjectFields.model_validate(DEFAULT_FIELDS["project"])
    project = Project(id=project_id, project_id=project_id, **dict(fields))
    insert_project(session, project, session.get(User, UUID(inspector.user["id"])))
    session.commit()
    return ProjectClient(inspector, str(project_id))


def sign_report(project, report):
    project.create_record("signatory", reportId=report["id"], **SIGNATURE_FIELDS)


def create_signed_report(project, pdf, **fields):
    pdf_key = project.create_file(pdf)
    report = project.create_record("report", conclusion="accepted", pdfKey=pdf_key, **fields)
    sign_report(project, report)
    return project.post_finalisation(report["id"]).raise_for_status().json()


def share_project(session, project, inspector):
    project_id = UUID(project.id)
    member = ProjectMember(
        project_id=project_id, email=inspector.user["email"], role=MemberRole.INSPECTOR
    )
    with open_project_transaction(session, project_id) as transaction:
        transaction.save(member)
    return ProjectClient(inspector, project.id)


def report_fix(session, defect, note=""):
    """Record a fix by the contractor that `defect` names, and return the fix report's id."""
    contractor = session.get(Contractor, UUID(defect["contractorId"]))
    photo = FixPhoto(storage_key=uuid4(), thumbnail_key=uuid4(), width=64, height=48)
    with open_project_transaction(session, contractor.project_id) as transaction:
        return str(record_fix(transaction, contractor, UUID(defect["id"]), photo, note).id)
