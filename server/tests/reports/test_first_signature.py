"""What may still change once the first of two signatories has signed."""

import pytest

from tests.factories import SIGNATURE_FIELDS, UNKNOWN_ID

pytestmark = pytest.mark.usefixtures("first_signature")


@pytest.mark.parametrize("fields", [{"conclusion": "refused"}, {"previewPdfKey": UNKNOWN_ID}])
def test_report_content_is_locked(project, report, fields):
    result = project.push_update("report", report["id"], **fields)

    assert (result["statusCode"], result["errorCode"]) == (409, "report_locked")


def test_pdf_key_can_be_set(project, report):
    result = project.push_update("report", report["id"], pdfKey=UNKNOWN_ID)

    assert result["record"]["pdfKey"] == UNKNOWN_ID


def test_report_cannot_be_deleted(project, report):
    assert project.push_deletion("report", report["id"])["errorCode"] == "report_locked"


def test_pending_signatory_can_sign_with_a_reservation(project, signatories):
    fields = SIGNATURE_FIELDS | {"reservation": "Sous réserve du parquet"}

    result = project.push_update("signatory", signatories[1]["id"], **fields)

    assert {name: result["record"][name] for name in fields} == fields


def test_pending_signatory_cannot_be_renamed(project, signatories):
    result = project.push_update("signatory", signatories[1]["id"], name="Buyer")

    assert result["errorCode"] == "report_locked"


@pytest.mark.parametrize(
    "fields",
    [
        {"signatureSvg": "M1 1L2 2"},
        {"signatureStatus": "pending", "signatureSvg": None},
        {"reservation": "Added later"},
    ],
)
def test_signature_cannot_be_changed(project, first_signature, fields):
    result = project.push_update("signatory", first_signature["id"], **fields)

    assert result["errorCode"] == "report_locked"


@pytest.mark.parametrize("index", [0, 1], ids=["signed", "pending"])
def test_signatory_cannot_be_deleted(project, signatories, index):
    result = project.push_deletion("signatory", signatories[index]["id"])

    assert result["errorCode"] == "report_locked"


def test_signatory_cannot_be_added(project, report):
    assert project.push_creation("signatory", reportId=report["id"])["errorCode"] == "report_locked"
