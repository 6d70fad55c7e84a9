import pytest

from tests.factories import DEFAULT_FIELDS, DEFAULT_PARENTS, ProjectClient, generate_id

REFERENCES = [
    *((entity, *parent) for entity, parent in DEFAULT_PARENTS.items()),
    ("defect", "contractorId", "contractor"),
    ("defect", "planId", "plan"),
    ("report", "scopeContractorId", "contractor"),
    ("report", "scopeFloorId", "floor"),
    ("report", "scopeUnitId", "unit"),
    ("report", "previousReportId", "report"),
]


@pytest.mark.parametrize("entity", ["project", "floor"])
def test_non_member_cannot_write_to_a_project(project, other_inspector, entity):
    result = ProjectClient(other_inspector, project.id).push_creation(entity)

    assert (result["statusCode"], result["errorCode"]) == (404, "project_not_found")


def test_non_member_gets_no_record_by_replaying_a_change(project, other_inspector):
    change = project.build_creation("contractor")
    project.push_change(change)

    [result] = other_inspector.push_changes(change)

    assert "record" not in result


def test_change_to_an_unknown_project_is_refused(inspector):
    result = ProjectClient(inspector, generate_id()).push_creation("floor")

    assert result["errorCode"] == "project_not_found"


def test_cursor_of_another_account_reveals_nothing(project, other_inspector):
    cursor = project.inspector.pull_changes()["cursor"]
    project.create_record("floor")

    page = other_inspector.pull_changes(cursor)

    assert (page["changes"], page["projectIds"]) == ([], [])


@pytest.mark.parametrize(("entity", "field", "parent_entity"), REFERENCES)
def test_parent_in_another_project_is_refused(project, other_project, entity, field, parent_entity):
    parent = other_project.create_record(parent_entity)

    result = project.push_creation(entity, **{field: parent["id"]})

    assert result["errorCode"] == "parent_missing"


def test_report_cannot_list_a_defect_of_another_project(project, other_project):
    defect = other_project.create_record("defect")

    result = project.push_creation("report", defectSnapshots=[{"id": defect["id"], "number": 1}])

    assert result["errorCode"] == "parent_missing"


def test_record_of_another_project_cannot_be_overwritten(project, other_project):
    floor = other_project.create_record("floor", label="Combles")

    result = project.push_update("floor", floor["id"], **DEFAULT_FIELDS["floor"])

    assert result["errorCode"] == "id_conflict"
    assert other_project.list_records("floor") == [floor]


def test_record_of_another_project_cannot_be_deleted(project, other_project):
    floor = other_project.create_record("floor")

    result = project.push_deletion("floor", floor["id"])

    assert result["errorCode"] == "record_not_found"
    assert other_project.list_records("floor") == [floor]


def test_only_the_owner_deletes_a_project(shared_project):
    result = shared_project.push_deletion("project", shared_project.id)

    assert (result["statusCode"], result["errorCode"]) == (403, "not_project_owner")
