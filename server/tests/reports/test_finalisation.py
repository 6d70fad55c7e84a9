from hashlib import sha256

import pytest

from tests.factories import SIGNATURE_FIELDS, UNKNOWN_ID, ProjectClient
from tests.file_factories import build_jpeg, build_pdf
from tests.inspector import get_error

PDF = build_pdf()


def create_ready_report(project, signature_statuses=("absent", "signed"), **fields):
    """Create a report that can be finalised, unless an argument says otherwise."""
    defaults = {"conclusion": "accepted", "pdfKey": project.create_file(PDF)}
    report = project.create_record("report", **defaults | fields)
    for status in signature_statuses:
        signing_fields = SIGNATURE_FIELDS if status == "signed" else {"signatureStatus": status}
        project.create_record("signatory", reportId=report["id"], **signing_fields)
    return report


def finalise_report(project, report):
    return project.post_finalisation(report["id"])


def test_finalised_report_is_signed_with_the_hash_of_its_pdf(project):
    record = finalise_report(project, create_ready_report(project)).json()

    assert (record["status"], record["pdfSha256"]) == ("signed", sha256(PDF).hexdigest())
    assert record["signedAt"] is not None


def test_finalised_report_is_pulled(inspector, project):
    report = create_ready_report(project)
    cursor = inspector.pull_changes()["cursor"]

    record = finalise_report(project, report).json()

    assert inspector.pull_changes(cursor)["changes"] == [{"entity": "report", "record": record}]


def test_second_finalisation_returns_the_same_record(project):
    report = create_ready_report(project)
    expected = finalise_report(project, report).raise_for_status().json()

    assert finalise_report(project, report).json() == expected


def test_clearance_report_needs_no_conclusion(project):
    report = create_ready_report(project, kind="clearance", conclusion=None)

    assert finalise_report(project, report).json()["status"] == "signed"


@pytest.mark.parametrize(
    "options",
    [
        {"conclusion": None},
        {"signature_statuses": []},
        {"signature_statuses": ["declined"]},
        {"signature_statuses": ["pending", "signed"]},
    ],
)
def test_incomplete_report_is_refused(project, options):
    response = finalise_report(project, create_ready_report(project, **options))

    assert get_error(response) == (409, "report_incomplete")


@pytest.mark.parametrize("pdf_key", [None, UNKNOWN_ID])
def test_report_without_an_uploaded_pdf_is_refused(project, pdf_key):
    response = finalise_report(project, create_ready_report(project, pdfKey=pdf_key))

    assert get_error(response) == (409, "file_not_uploaded")


def test_photo_does_not_count_as_the_pdf(project):
    report = create_ready_report(project, pdfKey=project.create_file(build_jpeg()))

    assert finalise_report(project, report).json()["errorCode"] == "file_not_uploaded"


def test_pdf_of_another_project_does_not_count(project, other_project):
    report = create_ready_report(project, pdfKey=other_project.create_file(PDF))

    assert finalise_report(project, report).json()["errorCode"] == "file_not_uploaded"


def test_non_member_cannot_finalise(other_inspector, project):
    foreign_project = ProjectClient(other_inspector, project.id)

    assert finalise_report(foreign_project, create_ready_report(project)).status_code == 404


def test_member_who_is_not_the_author_cannot_finalise(project, shared_project):
    response = finalise_report(shared_project, create_ready_report(project))

    assert response.status_code == 403


def test_signed_report_refuses_another_pdf(project):
    report = finalise_report(project, create_ready_report(project)).json()

    result = project.push_update("report", report["id"], pdfKey=UNKNOWN_ID)

    assert result["errorCode"] == "report_locked"


def test_signed_report_refuses_a_late_signature(project):
    finalise_report(project, create_ready_report(project))
    absent_signatory = project.list_records("signatory")[0]

    result = project.push_update("signatory", absent_signatory["id"], **SIGNATURE_FIELDS)

    assert result["errorCode"] == "report_locked"
