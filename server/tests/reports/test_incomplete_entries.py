"""The deadline labels and roles that a draft took over must be completed before a signature."""

import pytest

from tests.factories import SIGNATURE_FIELDS


def test_undated_deadline_prevents_a_signature(project):
    report = project.create_record("report", deadlines=[{"label": "Retouches", "date": None}])

    result = project.push_creation("signatory", reportId=report["id"], **SIGNATURE_FIELDS)

    assert result["errorCode"] == "report_incomplete"


@pytest.mark.parametrize("index", [0, 1], ids=["own", "other"])
def test_empty_name_prevents_a_signature(project, signatories, index):
    project.push_update("signatory", signatories[index]["id"], name="")

    result = project.push_update("signatory", signatories[0]["id"], **SIGNATURE_FIELDS)

    assert result["errorCode"] == "report_incomplete"


def test_name_can_arrive_with_the_signature(project):
    signatory = project.create_record("signatory", name="")

    result = project.push_update("signatory", signatory["id"], name="Buyer", **SIGNATURE_FIELDS)

    assert result["statusCode"] == 200


def test_deleted_signatory_needs_no_name(project, report, signatories):
    unnamed_signatory = project.create_record("signatory", reportId=report["id"], name="")

    results = project.inspector.push_changes(
        project.build_change("signatory", unnamed_signatory["id"], op="delete"),
        project.build_change("signatory", signatories[0]["id"], SIGNATURE_FIELDS),
    )

    assert [result["statusCode"] for result in results] == [200, 200]
