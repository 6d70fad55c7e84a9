"""Requests, runs and reads exports."""

from dataclasses import dataclass
from io import BytesIO
from uuid import UUID
from zipfile import ZipFile

from openpyxl import load_workbook
from sqlmodel import Session

from aplomb.exports.runner import ExportContext, run_export
from tests.factories import ProjectClient, generate_id


def create_export_context(database, object_store):
    return ExportContext(
        database, lambda: Session(database.engine, expire_on_commit=False), object_store
    )


@dataclass
class Export:
    project: ProjectClient
    id: str

    def send_request(self, method, suffix=""):
        return self.project.inspector.send_request(method, f"/exports/{self.id}{suffix}")

    def get_job(self):
        return self.send_request("GET").raise_for_status().json()

    def download_file(self):
        return self.send_request("GET", "/file").raise_for_status().content

    def create_link(self):
        return self.send_request("POST", "/link").raise_for_status().json()

    def run_job(self):
        adapters = self.project.inspector.client.app.state.adapters
        run_export(create_export_context(adapters.database, adapters.object_store), UUID(self.id))
        return self

    def list_object_names(self):
        objects = self.project.inspector.client.app.state.adapters.object_store.objects
        return [name for name in objects if f"/exports/{self.id}/" in name]


def post_export(project, **fields):
    body = {"id": generate_id(), "kind": "final_file", "language": "en"} | fields
    return project.inspector.send_request("POST", f"/projects/{project.id}/exports", json=body)


def get_exports(project):
    return project.inspector.send_request("GET", f"/projects/{project.id}/exports")


def queue_export(project, **fields):
    return Export(project, post_export(project, **fields).raise_for_status().json()["id"])


def export_files(project, **fields):
    """Return the content of each file of a new final file, by path."""
    return read_archive(queue_export(project, **fields).run_job().download_file())


def export_workbook(project, **fields):
    content = queue_export(project, kind="register", **fields).run_job().download_file()
    return load_workbook(BytesIO(content))


def read_archive(content):
    with ZipFile(BytesIO(content)) as archive:
        return {path: archive.read(path) for path in archive.namelist()}


def list_rows(sheet):
    """Return each row as a dictionary by column heading."""
    headings, *rows = sheet.values
    return [dict(zip(headings, row, strict=True)) for row in rows]


def create_photo(project, defect, content, **fields):
    key = project.create_file(content)
    return project.create_record("photo", defectId=defect["id"], storageKey=key, **fields)
