import pytest

from tests.factories import sign_report


@pytest.fixture
def record_ids(project):
    floor = project.create_record("floor")
    return {"floor": floor["id"], "unit": project.create_record("unit", floorId=floor["id"])["id"]}


@pytest.mark.parametrize("entity", ["unit", "floor"])
def test_signed_report_of_a_unit_prevents_deletion(project, record_ids, entity):
    sign_report(project, project.create_record("report", scopeUnitId=record_ids["unit"]))

    assert project.push_deletion(entity, record_ids[entity])["errorCode"] == "record_in_use"


def test_signed_report_of_a_floor_prevents_deletion(project, record_ids):
    sign_report(project, project.create_record("report", scopeFloorId=record_ids["floor"]))

    assert project.push_deletion("floor", record_ids["floor"])["errorCode"] == "record_in_use"


def test_signed_report_of_the_whole_building_allows_deletion(project, record_ids, report):
    sign_report(project, report)

    assert project.push_deletion("unit", record_ids["unit"])["statusCode"] == 200


def test_signature_restores_the_deleted_unit_of_its_report(project, record_ids):
    report = project.create_record("report", scopeUnitId=record_ids["unit"])
    project.push_deletion("unit", record_ids["unit"])

    sign_report(project, report)

    assert project.get_record("unit", record_ids["unit"])["deletedAt"] is None


def test_signed_report_of_a_contractor_prevents_deletion(project):
    contractor_id = project.create_record("contractor")["id"]
    sign_report(project, project.create_record("report", scopeContractorId=contractor_id))

    assert project.push_deletion("contractor", contractor_id)["errorCode"] == "record_in_use"


def test_signature_restores_the_deleted_contractor_of_its_report(project):
    contractor_id = project.create_record("contractor")["id"]
    report = project.create_record("report", scopeContractorId=contractor_id)
    assert project.push_deletion("contractor", contractor_id)["statusCode"] == 200

    sign_report(project, report)

    assert project.get_record("contractor", contractor_id)["deletedAt"] is None
