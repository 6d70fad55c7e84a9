import pytest

from tests.factories import SIGNATURE_FIELDS


@pytest.mark.parametrize(("version_number", "expected_status_code"), [(1, 422), (2, 200), (3, 422)])
def test_new_version_needs_the_next_number(project, report, version_number, expected_status_code):
    result = project.push_creation(
        "report", previousReportId=report["id"], versionNumber=version_number
    )

    assert result["statusCode"] == expected_status_code


def test_report_that_replaces_none_is_the_first_version(project):
    assert project.push_creation("report", versionNumber=2)["statusCode"] == 422


def test_version_number_cannot_change(project, report):
    assert project.push_update("report", report["id"], versionNumber=2)["statusCode"] == 422


def test_two_members_can_replace_the_same_report(project, shared_project, report):
    fields = {"previousReportId": report["id"], "versionNumber": 2}
    project.create_record("report", **fields)

    assert shared_project.push_creation("report", **fields)["statusCode"] == 200


@pytest.fixture
def version_fields(project):
    report_id = project.create_record("signatory", **SIGNATURE_FIELDS)["reportId"]
    return {"previousReportId": report_id, "versionNumber": 2}


def test_version_cannot_have_another_kind(project, version_fields):
    assert project.push_creation("report", kind="clearance", **version_fields)["statusCode"] == 422


@pytest.mark.parametrize("entity", ["contractor", "floor", "unit"])
def test_scope_of_a_version_cannot_change(project, version_fields, entity):
    version = project.create_record("report", **version_fields)
    scope = {f"scope{entity.title()}Id": project.create_record(entity)["id"]}

    assert project.push_update("report", version["id"], **scope)["statusCode"] == 422
