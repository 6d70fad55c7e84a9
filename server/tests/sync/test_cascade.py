import pytest

from aplomb.sync.schemas import MAX_BATCH_SIZE

ENTITIES = ["floor", "unit", "room", "plan", "annotation"]


@pytest.fixture
def records(project):
    floor = project.create_record("floor")
    unit = project.create_record("unit", floorId=floor["id"])
    plan = project.create_record("plan", floorId=floor["id"])
    return {
        "floor": floor,
        "unit": unit,
        "room": project.create_record("room", unitId=unit["id"]),
        "plan": plan,
        "annotation": project.create_record("annotation", planId=plan["id"]),
    }


def build_cascade(project, entity, records):
    return project.build_change(entity, records[entity]["id"], op="delete") | {"cascade": True}


def list_deleted_entities(project, records):
    return [
        entity
        for entity, record in records.items()
        if project.get_record(entity, record["id"])["deletedAt"]
    ]


def create_defect_in_other_unit(project, records):
    unit = project.create_record("unit", floorId=records["floor"]["id"])
    room = project.create_record("room", unitId=unit["id"])
    return project.create_record("defect", roomId=room["id"])


@pytest.mark.parametrize(("entity", "expected"), [("floor", ENTITIES), ("unit", ["unit", "room"])])
def test_cascade_deletes_the_descendants(project, records, entity, expected):
    project.push_change(build_cascade(project, entity, records))

    assert list_deleted_entities(project, records) == expected


def test_deletion_does_not_cascade_by_default(project, records):
    project.push_deletion("floor", records["floor"]["id"])

    assert list_deleted_entities(project, records) == ["floor"]


def test_refused_cascade_deletes_nothing(project, records):
    create_defect_in_other_unit(project, records)

    result = project.push_change(build_cascade(project, "floor", records))

    assert result["errorCode"] == "record_in_use"
    assert list_deleted_entities(project, records) == []


def test_refused_cascade_can_be_retried(project, records):
    defect = create_defect_in_other_unit(project, records)
    deletion = build_cascade(project, "floor", records)
    project.push_change(deletion)
    project.push_deletion("defect", defect["id"])

    project.push_change(deletion)

    assert list_deleted_entities(project, records) == ENTITIES


def test_cascade_keeps_a_unit_that_was_moved_to_another_floor(project, records):
    other_floor = project.create_record("floor")
    project.push_update("unit", records["unit"]["id"], floorId=other_floor["id"])

    project.push_change(build_cascade(project, "floor", records))

    assert list_deleted_entities(project, records) == ["floor", "plan", "annotation"]


def test_replayed_cascade_keeps_the_restored_records(project, records):
    deletion = build_cascade(project, "floor", records)
    project.push_change(deletion)
    project.create_record("defect", roomId=records["room"]["id"])

    project.push_change(deletion)

    assert list_deleted_entities(project, records) == ["plan", "annotation"]


def test_cascade_deletes_the_rooms_created_in_its_batch(inspector, project, records):
    unit_id = records["unit"]["id"]
    creations = [project.build_creation("room", unitId=unit_id) for _ in range(MAX_BATCH_SIZE - 1)]

    results = inspector.push_changes(*creations, build_cascade(project, "floor", records))

    assert all(result["record"]["deletedAt"] for result in results)
