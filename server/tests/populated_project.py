"""A project with a record of every entity, for the tests that are derived from the registries."""

from copy import deepcopy
from dataclasses import dataclass
from uuid import UUID

from aplomb.tables import metadata
from tests.contractor_page.link import ContractorLink
from tests.downloads.links import create_link
from tests.exports.exports import queue_export
from tests.factories import DEFAULT_FIELDS, SIGNATURE_FIELDS, ProjectClient, generate_id
from tests.file_factories import build_jpeg, build_pdf
from tests.inspector import Inspector, create_inspector, generate_email
from tests.payload_fields import WRITABLE_ENTITIES

TRANSLATIONS = {"fr": "Cave", "de": "Keller", "it": "Cantina", "en": "Cellar"}


@dataclass
class PopulatedProject(ProjectClient):
    colleague: Inspector
    # The id of one record per entity. That of `project_member` is the colleague's.
    record_ids: dict
    jpeg_key: str
    pdf_key: str
    # A second report, which is ready to be finalised.
    complete_report_id: str
    applied_change_id: str
    link_token: str = ""
    download_token: str = ""
    export_id: str = ""

    @property
    def link(self):
        return ContractorLink(self, self.record_ids["contractor"], f"/c/{self.link_token}")

    @property
    def path_parameters(self):
        """A valid value for each path parameter of the app's routes."""
        return {
            "projectId": self.id,
            "contractorId": self.record_ids["contractor"],
            "reportId": self.complete_report_id,
            "key": self.jpeg_key,
            "token": self.link_token,
            "downloadToken": self.download_token,
            "exportId": self.export_id,
            "defect_id": self.record_ids["defect"],
            "photo_id": self.record_ids["photo"],
            "plan_id": self.record_ids["plan"],
            "size": "full",
        }

    def build_payload(self, entity):
        """Return a valid creation payload that refers to this project's records and files."""
        ids = self.record_ids
        signature_box = {"pageIndex": 0, "x": 40, "y": 40, "width": 200, "height": 80}
        fields_by_entity = {
            "project": {
                "reportLanguages": ["fr"],
                "photoKey": self.jpeg_key,
                "logoKey": self.jpeg_key,
            },
            "project_member": {"email": generate_email()},
            "contractor": {
                "additionalCfcCodes": ["271"],
                "email": "office@painter.example",
                "language": "en",
            },
            "floor": {"translations": TRANSLATIONS},
            "unit": {"floorId": ids["floor"]},
            "room": {"unitId": ids["unit"], "translations": TRANSLATIONS},
            "plan": {
                "floorId": ids["floor"],
                "pdfKey": self.pdf_key,
                "alignmentTransform": [1, 0, 0, 1, 0, 0],
            },
            "annotation": {
                "planId": ids["plan"],
                "kind": "area",
                "points": [[0.1, 0.2], [0.3, 0.2], [0.3, 0.4]],
            },
            "defect": {
                "roomId": ids["room"],
                "contractorId": ids["contractor"],
                "translations": TRANSLATIONS,
                "planId": ids["plan"],
                "x": 0.5,
                "y": 0.5,
            },
            "photo": {
                "defectId": ids["defect"],
                "storageKey": self.jpeg_key,
                "thumbnailKey": self.jpeg_key,
            },
            "report": {
                "versionNumber": 1,
                "deadlines": [{"label": "Retouches", "date": "2027-02-01"}],
                "documents": ["Plans"],
                "keys": [{"label": "Cave", "count": 2}],
                "meterReadings": [{"label": "Eau", "value": "12 m³"}],
                "defectSnapshots": [{"id": ids["defect"], "number": 1}],
                "signatureBoxes": [{"signatoryId": ids["signatory"], **signature_box}],
            },
            "signatory": {"reportId": ids["report"]},
        }
        return deepcopy(DEFAULT_FIELDS.get(entity, {}) | fields_by_entity[entity])

    def build_creation_chain(self, entity, **fields):
        """The payload names every parent, so the chain has only the record's own change."""
        return super().build_creation_chain(entity, **self.build_payload(entity) | fields)

    def build_field_creation(self, field, value):
        """Return a creation that is valid if `value` is valid for the `PayloadField`."""
        change = self.build_creation(field.entity)
        container = change["payload"]
        if field.path == ("signatureSvg",):
            # A signature locks its report, so it gets a new one.
            container.update(signatureStatus="signed", reportId=self.create_record("report")["id"])
        for name in field.path[:-1]:
            container = container[name]
        container[field.path[-1]] = value
        return change

    def build_field_update(self, field, value):
        name = field.path[0]
        payload = {name: self.build_field_creation(field, value)["payload"][name]}
        return self.build_change(field.entity, self.record_ids[field.entity], payload)

    def check_readable(self):
        """Raise if a stored value makes the pull, the contractor's page or its crop fail."""
        page = self.inspector.pull_changes()
        while page["hasMore"]:
            page = self.inspector.pull_changes(page["cursor"])
        self.link.client.get(self.link.path).raise_for_status()
        assert not self.link.get_crop({"id": self.record_ids["defect"]}).is_server_error

    def read_stored_state(self):
        """Return the project's rows of every table and its objects, bypassing the API."""
        adapters = self.inspector.client.app.state.adapters
        tables = [table for table in metadata.tables.values() if "project_id" in table.columns]
        state = {
            name: content
            for name, content in adapters.object_store.objects.items()
            if name.startswith(self.id)
        }
        with adapters.database.engine.connect() as connection:
            for table in tables:
                query = table.select().where(table.columns.project_id == UUID(self.id))
                state[table.name] = sorted(map(repr, map(tuple, connection.execute(query))))
        return state


def create_populated_project(client):
    project_id = generate_id()
    project = PopulatedProject(
        inspector=create_inspector(client),
        id=project_id,
        colleague=create_inspector(client),
        record_ids={entity: generate_id() for entity in WRITABLE_ENTITIES}
        | {"project": project_id},
        jpeg_key=generate_id(),
        pdf_key=generate_id(),
        complete_report_id=generate_id(),
        applied_change_id=generate_id(),
    )
    create_client_records(project)
    project.post_file(project.jpeg_key, build_jpeg()).raise_for_status()
    project.post_file(project.pdf_key, build_pdf()).raise_for_status()
    create_server_records(project)
    return project


def create_client_records(project):
    creations = {
        entity: project.build_change(entity, entity_id, project.build_payload(entity))
        for entity, entity_id in project.record_ids.items()
    }
    creations["project_member"]["payload"] = {"email": project.colleague.user["email"]}
    report = project.build_creation("report", conclusion="accepted", pdfKey=project.pdf_key)
    results = project.inspector.push_changes(
        *creations.values(),
        report | {"entityId": project.complete_report_id, "changeId": project.applied_change_id},
        project.build_creation(
            "signatory", reportId=project.complete_report_id, **SIGNATURE_FIELDS
        ),
    )
    assert [result for result in results if result["statusCode"] != 200] == []
    results_by_entity = dict(zip(creations, results, strict=False))
    project.link_token = results_by_entity["contractor"]["record"]["linkToken"]


def create_server_records(project):
    assert project.link.post_fix({"id": project.record_ids["defect"]}).status_code == 303
    project.post_notices(project.record_ids["contractor"]).raise_for_status()
    project.download_token = create_link(project, b"archive").url.rpartition("/")[2]
    project.export_id = queue_export(project, kind="register").run_job().id
    for change in project.inspector.pull_changes()["changes"]:
        project.record_ids.setdefault(change["entity"], change["record"]["id"])
