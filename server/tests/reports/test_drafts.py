import pytest

from tests.factories import SIGNATURE_FIELDS


def test_author_edits_a_draft(project, report):
    result = project.push_update("report", report["id"], remarks="Clés remises")

    assert result["record"]["remarks"] == "Clés remises"


def test_draft_stores_a_deadline_without_a_date(project, report):
    deadlines = [{"label": "deadline:defect_clearance", "date": None}]

    result = project.push_update("report", report["id"], deadlines=deadlines)

    assert result["record"]["deadlines"] == deadlines


def test_draft_stores_a_signatory_without_a_name(project, signatories):
    assert project.push_update("signatory", signatories[0]["id"], name="")["statusCode"] == 200


@pytest.mark.parametrize("op", ["upsert", "delete"])
def test_other_member_cannot_change_a_draft(shared_project, report, op):
    change = shared_project.build_change("report", report["id"], {"remarks": "Changed"}, op)

    result = shared_project.push_change(change)

    assert (result["statusCode"], result["errorCode"]) == (403, "not_report_author")


def test_other_member_cannot_record_a_signature(shared_project, signatories):
    result = shared_project.push_update("signatory", signatories[0]["id"], **SIGNATURE_FIELDS)

    assert result["errorCode"] == "not_report_author"


def test_absent_signatory_does_not_lock_a_draft(project, report, signatories):
    project.push_update("signatory", signatories[0]["id"], signatureStatus="absent")

    assert project.push_update("report", report["id"], remarks="Changed")["statusCode"] == 200


@pytest.mark.parametrize("fields", [{"signatureStatus": "signed"}, {"signatureSvg": "M0 0L9 9"}])
def test_signed_status_and_drawing_require_each_other(project, signatories, fields):
    assert project.push_update("signatory", signatories[0]["id"], **fields)["statusCode"] == 422


def test_signature_restores_a_draft_that_another_device_deleted(project, report, signatories):
    project.push_deletion("report", report["id"])

    project.push_update("signatory", signatories[0]["id"], **SIGNATURE_FIELDS)

    assert project.get_record("report", report["id"])["deletedAt"] is None
