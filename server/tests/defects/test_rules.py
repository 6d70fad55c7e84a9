import pytest


def test_defects_are_numbered_per_project(project, other_project):
    defects = [target.create_record("defect") for target in (project, other_project, project)]

    assert [defect["number"] for defect in defects] == [1, 1, 2]


def test_next_number_is_pulled_after_a_new_defect(inspector, project):
    cursor = inspector.pull_changes()["cursor"]

    project.create_record("defect")

    assert inspector.pull_changes(cursor)["changes"][0]["record"]["nextDefectNo"] == 2


def test_number_of_a_deleted_defect_is_not_reused(project, defect):
    project.push_deletion("defect", defect["id"])

    assert project.create_record("defect")["number"] == 2


def test_refused_defect_takes_no_number(project):
    project.push_creation("defect", x=0.5)

    assert project.create_record("defect")["number"] == 1


@pytest.mark.parametrize("field", ["planId", "x", "y"])
def test_incomplete_position_is_refused(project, field):
    defect = project.create_record("defect", planId=project.create_record("plan")["id"], x=0, y=1)

    result = project.push_update("defect", defect["id"], **{field: None})

    assert result["statusCode"] == 422
