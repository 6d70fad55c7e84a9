import pytest


def build_points(point_count):
    return [[index / 10, index**2 / 10] for index in range(point_count)]


@pytest.mark.parametrize(
    ("kind", "point_count"), [("text", 1), ("arrow", 2), ("distance", 2), ("area", 3)]
)
def test_annotation_is_stored_with_its_points(project, kind, point_count):
    points = build_points(point_count)

    annotation = project.create_record("annotation", kind=kind, points=points, text="Gaine")

    assert annotation["points"] == points


@pytest.mark.parametrize(
    ("kind", "point_count"), [("text", 2), ("arrow", 1), ("distance", 3), ("area", 2)]
)
def test_creation_with_a_wrong_point_count_is_refused(project, kind, point_count):
    result = project.push_creation("annotation", kind=kind, points=build_points(point_count))

    assert result["message"] == f"points: kind {kind} cannot have {point_count} points"


def test_update_to_a_wrong_point_count_changes_nothing(project):
    annotation = project.create_record("annotation")

    project.push_update("annotation", annotation["id"], points=build_points(1))

    assert project.list_records("annotation") == [annotation]


@pytest.mark.parametrize("text", [None, " "])
def test_text_annotation_without_text_is_refused(project, text):
    result = project.push_creation("annotation", kind="text", points=build_points(1), text=text)

    assert result["message"] == "text: required when kind is text"


def test_annotation_drawn_offline_on_a_superseded_revision_is_accepted(project):
    plan = project.create_record("plan")
    project.create_record("plan", floorId=plan["floorId"])

    assert project.create_record("annotation", planId=plan["id"])["planId"] == plan["id"]


def test_new_value_does_not_restore_a_deleted_annotation(project):
    annotation = project.create_record("annotation", kind="distance", value=5)
    project.push_deletion("annotation", annotation["id"])

    result = project.push_update("annotation", annotation["id"], value=10)

    assert result["record"]["deletedAt"] is not None
