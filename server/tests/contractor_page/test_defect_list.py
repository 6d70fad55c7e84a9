import pytest

from tests.contractor_page.link import get_text, list_texts


def create_defect_in_unit(link, **unit_fields):
    unit = link.project.create_record("unit", **unit_fields)
    link.create_defect(roomId=link.project.create_record("room", unitId=unit["id"])["id"])


def test_header_names_project_company_cfc_code_and_open_count(link):
    link.create_defect()
    link.create_defect(status="compliant")

    header = get_text(link.get_page().header)

    assert header == "Résidence du Parc Peinture Exemple SA CFC 285 · 1 open defect"


def test_contact_is_the_site_management_and_the_owner(link, project, inspector):
    project.push_update("project", project.id, siteManagementName="Architectes Exemple SA")
    inspector.send_request("PATCH", "/me", json={"name": "Inspector"})

    contact = link.get_page().address

    email = inspector.user["email"]
    assert get_text(contact) == f"Site management · Architectes Exemple SA Inspector {email}"
    assert contact.a["href"].startswith(f"mailto:{email}?subject=R%C3%A9sidence%20du%20Parc")


@pytest.mark.parametrize(
    ("group", "expected_titles"),
    [
        ("open", ["Open", "Non-compliant"]),
        ("fix_reported", ["Fixed"]),
        ("compliant", ["Compliant"]),
    ],
)
def test_group_lists_the_defects_of_its_statuses(link, group, expected_titles):
    link.create_defect(title="Open")
    link.create_defect(title="Non-compliant", status="noncompliant")
    link.create_defect(title="Compliant", status="compliant")
    link.post_fix(link.create_defect(title="Fixed"))

    page = link.get_page(group=group)

    assert list_texts(page, "article h3") == expected_titles
    assert list_texts(page, "nav a") == ["Open 2", "Reported 1", "Closed 1"]


def test_list_omits_deleted_defect(link, project):
    project.push_deletion("defect", link.create_defect()["id"])

    assert link.get_page().select("article") == []


def test_list_is_ordered_by_floor_then_naturally_by_apartment(link, project):
    attic = project.create_record("floor", label="Attic", order=3)
    basement = project.create_record("floor", label="Basement", order=-1)
    create_defect_in_unit(link, label="A-1", floorId=None)
    create_defect_in_unit(link, label="A-10", floorId=attic["id"])
    create_defect_in_unit(link, label="a-9", floorId=attic["id"])
    create_defect_in_unit(link, label="12", floorId=attic["id"])
    create_defect_in_unit(link, label="Z-1", floorId=basement["id"])

    assert list_texts(link.get_page(), "h2") == [
        "Basement · Apartment Z-1",
        "Attic · Apartment 12",
        "Attic · Apartment a-9",
        "Attic · Apartment A-10",
        "Apartment A-1",
    ]


def test_unit_that_covers_a_floor_does_not_repeat_its_label(link, project):
    floor = project.create_record("floor", label="Attic")
    create_defect_in_unit(link, kind="floor", label="Attic", floorId=floor["id"])

    assert list_texts(link.get_page(), "h2") == ["Attic"]


def test_apartment_with_the_number_of_its_floor_is_named(link, project):
    floor = project.create_record("floor", label="2")
    create_defect_in_unit(link, label="2", floorId=floor["id"])

    assert list_texts(link.get_page(), "h2") == ["2 · Apartment 2"]


def test_apartment_label_that_starts_with_a_word_is_shown_as_typed(link):
    create_defect_in_unit(link, label="Apartment 3", floorId=None)

    assert list_texts(link.get_page(), "h2") == ["Apartment 3"]


@pytest.mark.parametrize(
    ("group", "expected_heading"),
    [
        ("open", "No open defects"),
        ("fix_reported", "Nothing awaits re-inspection"),
        ("compliant", "Nothing closed yet"),
    ],
)
def test_group_without_defects_shows_its_empty_state(link, group, expected_heading):
    assert list_texts(link.get_page(group=group), "h2") == [expected_heading]
