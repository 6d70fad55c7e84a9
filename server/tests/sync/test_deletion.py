import pytest

DEFECT_PARENT_ENTITIES = ["floor", "unit", "room", "plan", "contractor"]


@pytest.fixture
def parents(project):
    floor = project.create_record("floor")
    unit = project.create_record("unit", floorId=floor["id"])
    return {
        "floor": floor,
        "unit": unit,
        "room": project.create_record("room", unitId=unit["id"]),
        "plan": project.create_record("plan", floorId=floor["id"]),
        "contractor": project.create_record("contractor"),
    }


def create_defect(project, parents):
    return project.create_record(
        "defect",
        roomId=parents["room"]["id"],
        contractorId=parents["contractor"]["id"],
        planId=parents["plan"]["id"],
        x=0.5,
        y=0.5,
    )


def test_deleted_record_is_pulled_as_a_tombstone(project):
    floor = project.create_record("floor")

    project.push_deletion("floor", floor["id"])

    assert project.get_record("floor", floor["id"])["deletedAt"] is not None


def test_second_deletion_changes_nothing(project):
    floor = project.create_record("floor")
    tombstone = project.push_deletion("floor", floor["id"])["record"]

    result = project.push_deletion("floor", floor["id"])

    assert result["record"] == tombstone


@pytest.mark.parametrize("entity", DEFECT_PARENT_ENTITIES)
def test_record_with_defects_cannot_be_deleted(project, parents, entity):
    create_defect(project, parents)

    result = project.push_deletion(entity, parents[entity]["id"])

    assert (result["statusCode"], result["errorCode"]) == (409, "record_in_use")


def test_floor_cannot_be_deleted_while_its_plan_shows_a_defect_of_another_floor(project):
    plan = project.create_record("plan")
    project.create_record("defect", planId=plan["id"], x=0.5, y=0.5)

    result = project.push_deletion("floor", plan["floorId"])

    assert result["errorCode"] == "record_in_use"


def test_room_can_be_deleted_after_its_defect_in_one_batch(inspector, project):
    defect = project.create_record("defect")

    results = inspector.push_changes(
        project.build_change("defect", defect["id"], op="delete"),
        project.build_change("room", defect["roomId"], op="delete"),
    )

    assert [result["statusCode"] for result in results] == [200, 200]


@pytest.mark.parametrize("entity", DEFECT_PARENT_ENTITIES)
def test_new_defect_restores_its_deleted_ancestor(project, parents, entity):
    project.push_deletion(entity, parents[entity]["id"])

    create_defect(project, parents)

    assert project.get_record(entity, parents[entity]["id"])["deletedAt"] is None


def test_refused_change_restores_nothing(project):
    room = project.create_record("room")
    tombstone = project.push_deletion("room", room["id"])["record"]

    project.push_creation("defect", roomId=room["id"], x=0.5)

    assert project.list_records("room") == [tombstone]


def test_reassignment_that_loses_does_not_restore_its_contractor(project):
    defect = project.create_record("defect", status="compliant")
    contractor = project.create_record("contractor")
    project.push_deletion("contractor", contractor["id"])

    project.push_update("defect", defect["id"], contractorId=contractor["id"])

    assert project.get_record("contractor", contractor["id"])["deletedAt"] is not None


def test_edit_of_a_deleted_record_is_kept_without_restoring_it(project):
    floor = project.create_record("floor")
    project.push_deletion("floor", floor["id"])

    record = project.push_update("floor", floor["id"], label="Combles")["record"]

    assert record["label"] == "Combles"
    assert record["deletedAt"] is not None


def test_deleted_project_is_no_longer_listed(inspector, project):
    project.push_deletion("project", project.id)

    assert inspector.pull_changes()["projectIds"] == []


@pytest.mark.parametrize("entity", ["project", "floor"])
def test_deleted_project_refuses_an_upsert(project, entity):
    project.push_deletion("project", project.id)

    assert project.push_creation(entity)["errorCode"] == "project_not_found"


def test_replayed_project_deletion_succeeds(project):
    deletion = project.build_change("project", project.id, op="delete")
    expected = project.push_change(deletion)

    assert project.push_change(deletion) == expected


def test_only_the_owner_deletes_a_project(shared_project):
    result = shared_project.push_deletion("project", shared_project.id)

    assert (result["statusCode"], result["errorCode"]) == (403, "not_project_owner")
