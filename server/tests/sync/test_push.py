import pytest

from tests.factories import DEFAULT_FIELDS, ProjectClient, create_project, generate_id

CHILD_ENTITIES = [entity for entity in DEFAULT_FIELDS if entity != "project"]


@pytest.mark.parametrize("entity", CHILD_ENTITIES)
def test_pushed_record_equals_pulled_record(project, entity):
    record = project.create_record(entity)

    assert project.list_records(entity) == [record]


def test_project_creation_makes_the_user_its_owner(inspector):
    project = create_project(inspector)

    [member] = project.list_records("project_member")
    assert project.get_record("project", project.id)["ownerId"] == inspector.user["id"]
    assert (member["email"], member["role"]) == (inspector.user["email"], "owner")


def test_one_batch_creates_a_project_and_its_descendants(inspector):
    project = ProjectClient(inspector, generate_id())
    floor = project.build_creation("floor")
    unit = project.build_creation("unit", floorId=floor["entityId"])
    room = project.build_creation("room", unitId=unit["entityId"])
    defect = project.build_creation("defect", roomId=room["entityId"])
    photo = project.build_creation("photo", defectId=defect["entityId"])
    report = project.build_creation("report", scopeUnitId=unit["entityId"])
    next_report = project.build_creation(
        "report", previousReportId=report["entityId"], versionNumber=2
    )

    results = inspector.push_changes(
        project.build_creation("project"), floor, unit, room, defect, photo, report, next_report
    )

    assert [result["statusCode"] for result in results] == [200] * 8


def test_invalid_project_creation_fails_the_changes_that_follow(inspector):
    project = ProjectClient(inspector, generate_id())

    results = inspector.push_changes(
        project.build_creation("project", name=""), project.build_creation("floor")
    )

    assert [result["errorCode"] for result in results] == ["validation_failed", "project_not_found"]


def test_invalid_payload_fails_only_its_own_change(inspector, project):
    changes = [project.build_creation("floor", label=label) for label in ("Rez", "", "Combles")]

    results = inspector.push_changes(*changes)

    assert [result["statusCode"] for result in results] == [200, 422, 200]
    assert [floor["label"] for floor in project.list_records("floor")] == ["Rez", "Combles"]


def test_results_keep_the_request_order_across_projects(inspector, project):
    second_project = create_project(inspector)
    changes = [target.build_creation("floor") for target in (project, second_project, project)]

    results = inspector.push_changes(*changes)

    assert [result["changeId"] for result in results] == [change["changeId"] for change in changes]


def test_update_keeps_the_fields_that_it_does_not_name(project):
    contractor = project.create_record("contractor", language="de")

    record = project.push_update("contractor", contractor["id"], company="Maler AG")["record"]

    assert (record["company"], record["language"]) == ("Maler AG", "de")


def test_last_write_of_a_field_wins(project, shared_project):
    floor = project.create_record("floor")
    project.push_update("floor", floor["id"], label="First write")

    shared_project.push_update("floor", floor["id"], label="Second write")

    assert project.get_record("floor", floor["id"])["label"] == "Second write"


def test_replayed_change_returns_the_current_row_unchanged(project):
    creation = project.build_creation("floor", label="Old")
    project.push_change(creation)
    expected = project.push_update("floor", creation["entityId"], label="New")["record"]

    result = project.push_change(creation)

    assert result["record"] == expected


def test_failed_change_applies_when_it_is_retried_after_its_parent(project):
    floor = project.build_creation("floor")
    unit = project.build_creation("unit", floorId=floor["entityId"])
    project.inspector.push_changes(unit, floor)

    result = project.push_change(unit)

    assert result["record"]["floorId"] == floor["entityId"]


def test_change_with_a_missing_parent_is_refused(project):
    result = project.push_creation("room", unitId=generate_id())

    assert (result["statusCode"], result["errorCode"]) == (409, "parent_missing")


def test_push_records_when_the_member_last_synced(shared_project, other_inspector):
    shared_project.create_record("floor")

    assert shared_project.get_member(other_inspector)["lastSyncedAt"] is not None


def test_change_to_an_unknown_project_is_refused(project):
    result = project.push_change(project.build_creation("floor") | {"projectId": generate_id()})

    assert result["errorCode"] == "project_not_found"
