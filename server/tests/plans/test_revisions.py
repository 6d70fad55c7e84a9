import pytest

from aplomb.plans.rules import format_revision


def get_current_flags(project):
    return {plan["revision"]: plan["isCurrent"] for plan in project.list_records("plan")}


@pytest.fixture
def second_revision(project):
    return project.create_record("plan", floorId=project.create_record("plan")["floorId"])


@pytest.mark.parametrize(
    ("index", "expected"), [(0, "A"), (25, "Z"), (26, "AA"), (52, "BA"), (702, "AAA")]
)
def test_revision_letters_continue_after_z(index, expected):
    assert format_revision(index) == expected


def test_each_floor_starts_at_revision_a(project):
    plans = [project.create_record("plan") for _ in range(2)]

    assert [plan["revision"] for plan in plans] == ["A", "A"]


def test_latest_plan_of_a_batch_is_current(inspector, project):
    floor = project.create_record("floor")

    inspector.push_changes(*(project.build_creation("plan", floorId=floor["id"]) for _ in range(3)))

    assert get_current_flags(project) == {"A": False, "B": False, "C": True}


def test_superseded_revision_is_pulled_again(project):
    plan = project.create_record("plan")

    project.create_record("plan", floorId=plan["floorId"])

    assert project.get_record("plan", plan["id"])["rowVersion"] > plan["rowVersion"]


def test_new_revision_rewrites_no_defect(project):
    plan = project.create_record("plan")
    defect = project.create_record("defect", planId=plan["id"], x=0.25, y=0.75)

    project.create_record("plan", floorId=plan["floorId"])

    assert project.list_records("defect") == [defect]


def test_deleting_the_current_revision_makes_the_previous_one_current(project, second_revision):
    project.push_deletion("plan", second_revision["id"])

    assert get_current_flags(project) == {"A": True, "B": False}


def test_letter_of_a_deleted_revision_is_not_reused(project, second_revision):
    project.push_deletion("plan", second_revision["id"])

    assert project.create_record("plan", floorId=second_revision["floorId"])["revision"] == "C"
