"""No path changes a finalised report or its signatories."""

import pytest

from aplomb.sync.schemas import MAX_ROW_VERSION
from tests.factories import SIGNATURE_FIELDS, create_signed_report
from tests.file_factories import build_pdf


@pytest.fixture
def unit(project):
    return project.create_record("unit")


@pytest.fixture
def report(project, unit):
    return create_signed_report(project, build_pdf(), scopeUnitId=unit["id"])


@pytest.mark.parametrize("lost_row_version", [None, MAX_ROW_VERSION], ids=["edit", "recovery"])
def test_every_change_is_refused(project, report, lost_row_version):
    [signatory] = project.list_records("signatory")
    changes = [
        project.build_change("report", report["id"], {"remarks": "Changed"}),
        project.build_change("report", report["id"], op="delete"),
        project.build_change("signatory", signatory["id"], {"reservation": "Changed"}),
        project.build_change("signatory", signatory["id"], op="delete"),
        project.build_creation("signatory", reportId=report["id"], **SIGNATURE_FIELDS),
    ]

    results = project.inspector.push_changes(
        *(change | {"lostRowVersion": lost_row_version} for change in changes)
    )

    assert {result.get("errorCode") for result in results} == {"report_locked"}


def test_cascade_does_not_delete_the_scope(project, unit, report):
    change = project.build_change("floor", unit["floorId"], op="delete") | {"cascade": True}

    assert project.push_change(change)["errorCode"] == "record_in_use"


def test_pdf_cannot_be_replaced(project, report):
    response = project.post_file(report["pdfKey"], build_pdf(color="black"))

    assert response.json()["errorCode"] == "file_conflict"


def test_new_version_leaves_the_report_unchanged(project, report):
    scope = {name: value for name, value in report.items() if name.startswith("scope")}
    project.create_record("report", previousReportId=report["id"], versionNumber=2, **scope)

    assert project.get_record("report", report["id"]) == report


def test_restore_of_the_project_leaves_the_report_unchanged(project, report):
    project.push_deletion("project", project.id)

    project.post_restore().raise_for_status()

    assert project.get_record("report", report["id"]) == report
