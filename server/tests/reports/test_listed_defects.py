import pytest

from tests.factories import sign_report


@pytest.fixture
def listed_defect(project, report):
    defect = project.create_record("defect")
    project.push_update("report", report["id"], defectSnapshots=[{"id": defect["id"], "number": 1}])
    return defect


def test_defect_of_an_unsigned_draft_can_be_deleted(project, listed_defect):
    assert project.push_deletion("defect", listed_defect["id"])["statusCode"] == 200


def test_defect_of_a_report_with_a_signature_cannot_be_deleted(project, report, listed_defect):
    sign_report(project, report)

    assert project.push_deletion("defect", listed_defect["id"])["errorCode"] == "record_in_use"


def test_defect_that_no_signed_report_lists_can_be_deleted(project, report):
    defect = project.create_record("defect")
    sign_report(project, report)

    assert project.push_deletion("defect", defect["id"])["statusCode"] == 200


def test_signature_restores_a_listed_defect_that_was_deleted(project, report, listed_defect):
    project.push_deletion("defect", listed_defect["id"])

    sign_report(project, report)

    assert project.get_record("defect", listed_defect["id"])["deletedAt"] is None
