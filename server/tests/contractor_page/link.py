"""A contractor who uses its link."""

from dataclasses import dataclass

from bs4 import BeautifulSoup

from tests.factories import ProjectClient
from tests.file_factories import build_jpeg

DEFAULT_PHOTO = build_jpeg()


@dataclass
class ContractorLink:
    project: ProjectClient
    contractor_id: str
    path: str

    @property
    def client(self):
        return self.project.inspector.client

    def create_defect(self, **fields):
        return self.project.create_record("defect", contractorId=self.contractor_id, **fields)

    def create_defect_on_plan(self, pdf, x=0.5, y=0.5, **plan_fields):
        pdf_key = self.project.create_file(pdf)
        plan = self.project.create_record("plan", pdfKey=pdf_key, **plan_fields)
        return self.create_defect(planId=plan["id"], x=x, y=y)

    def create_photo(self, defect):
        key = self.project.create_file(DEFAULT_PHOTO)
        return self.project.create_record(
            "photo", defectId=defect["id"], storageKey=key, thumbnailKey=key
        )

    def get_page(self, **params):
        return parse_page(self.client.get(self.path, params=params).raise_for_status())

    def get_photo(self, photo_id, size="full"):
        return self.client.get(f"{self.path}/photos/{photo_id}/{size}")

    def get_crop(self, defect):
        return self.client.get(f"{self.path}/crops/{defect['id']}")

    def post_fix(self, defect, photo=DEFAULT_PHOTO, note="", headers=None, **fields):
        return self.client.post(
            f"{self.path}/fix",
            data={"defectId": defect["id"], "note": note, **fields},
            files=None if photo is None else {"photo": photo},
            headers=headers,
            follow_redirects=False,
        )

    def post_dispute(self, defect, note="This is the plasterer's", **fields):
        return self.client.post(
            f"{self.path}/dispute",
            data={"defectId": defect["id"], "note": note, **fields},
            follow_redirects=False,
        )

    def get_form_version(self):
        return self.get_page().find("input", {"name": "defectVersion"})["value"]

    def reject_fix(self, note=""):
        """Mark the project's only fix non-compliant."""
        [fix_report] = self.project.list_records("fix_report")
        self.project.push_update(
            "defect",
            fix_report["defectId"],
            status="noncompliant",
            reviewedFixReportId=fix_report["id"],
            reinspectionNote=note,
        )

    def get_floor_plan(self, defect):
        return self.client.get(f"{self.path}/defects/{defect['id']}/plan")

    def submit_photo(self, photo):
        """Report a fix of a new defect with `photo`, and return the id of the stored photo."""
        assert self.post_fix(self.create_defect(), photo).status_code == 303
        [fix_report] = self.project.list_records("fix_report")
        return fix_report["photoId"]


def create_link(project, language="en", **fields):
    contractor = project.create_record("contractor", language=language, **fields)
    return ContractorLink(project, contractor["id"], f"/c/{contractor['linkToken']}")


def parse_page(response):
    return BeautifulSoup(response.text, "html.parser")


def get_text(element):
    return " ".join(element.get_text(" ").split())


def get_alert(response):
    return get_text(parse_page(response).find(role="alert"))


def list_texts(page, selector):
    return [get_text(element) for element in page.select(selector)]
