import pytest

from tests.contractor_page.images import build_plan
from tests.contractor_page.link import DEFAULT_PHOTO, get_text


def test_card_shows_the_fields_of_the_defect(link):
    link.create_defect(description="Left of the door", priority="high", dueDate="2099-03-05")

    card = link.get_page().article

    assert get_text(card).startswith(
        "No. 1 Peinture rayée To be fixed by 05.03.2099 "
        "Open · Cuisine · High priority Left of the door"
    )


def test_card_names_a_major_defect(link):
    link.create_defect(severity="major")

    card = link.get_page().article

    assert "Open · Major defect · Cuisine" in get_text(card)


@pytest.mark.parametrize(("status", "is_overdue"), [("open", True), ("compliant", False)])
def test_past_due_date_is_overdue_only_while_the_defect_is_open(link, status, is_overdue):
    link.create_defect(status=status, dueDate="2020-01-01")

    card = link.get_page(group=status).article

    assert ("Overdue" in get_text(card)) == is_overdue


def test_noncompliant_card_shows_the_reason_and_the_form(link):
    link.create_defect(status="noncompliant", reinspectionNote="Second coat missing")

    card = link.get_page().article

    assert "Second coat missing" in get_text(card)
    assert get_text(card.button) == "Report fix"


def test_photo_input_is_required_in_the_browser(link):
    link.create_defect()

    photo_input = link.get_page().find("input", {"aria-label": "Photo of the fix (required)"})

    assert photo_input.has_attr("required")


def test_fix_reported_card_shows_the_note_instead_of_the_form(link):
    link.post_fix(link.create_defect(), note="Repainted")

    card = link.get_page(group="fix_reported").article

    assert "Repainted" in get_text(card)
    assert card.form is None


def test_card_loads_its_photo_lazily(link, client):
    link.create_photo(link.create_defect())

    image = link.get_page().find("img", alt="Photo of the defect")

    assert image["loading"] == "lazy"
    assert client.get(image["src"]).content == DEFAULT_PHOTO


def test_card_omits_deleted_photo(link, project):
    defect = link.create_defect()
    link.create_photo(defect)

    project.push_deletion("photo", link.create_photo(defect)["id"])

    assert len(link.get_page().article.find_all("img")) == 1


def test_card_says_that_a_photo_is_not_uploaded_yet(link, project):
    project.create_record("photo", defectId=link.create_defect()["id"])

    assert "Photo not uploaded yet" in get_text(link.get_page().article)


def test_card_loads_its_crop_lazily(link, client):
    link.create_defect_on_plan(build_plan())

    image = link.get_page().find("img", alt="Location on the floor plan")

    assert image["loading"] == "lazy"
    assert client.get(image["src"]).headers["content-type"] == "image/png"


def test_card_says_that_its_plan_is_not_uploaded_yet(link, project):
    link.create_defect(planId=project.create_record("plan")["id"], x=0.5, y=0.5)

    assert "Floor plan not uploaded yet" in get_text(link.get_page().article)


@pytest.mark.parametrize(
    ("closure_reason", "expected_status"),
    [("fixed", "Compliant"), ("accepted_as_is", "Accepted as is"), ("duplicate", "Duplicate")],
)
def test_closed_card_names_its_closure_reason(link, closure_reason, expected_status):
    link.create_defect(status="compliant", closureReason=closure_reason)

    assert get_text(link.get_page(group="compliant").article.strong) == expected_status


def test_reason_for_a_rejected_fix_is_shown_to_its_contractor(link):
    link.post_fix(link.create_defect())

    link.reject_fix("Second coat missing")

    assert "Second coat missing" in get_text(link.get_page().article)


def test_reason_for_a_rejected_fix_is_hidden_from_the_next_contractor(link, other_link, project):
    defect = link.create_defect()
    link.post_fix(defect)
    link.reject_fix("Second coat missing")

    project.push_update("defect", defect["id"], contractorId=other_link.contractor_id)

    assert "Second coat missing" not in get_text(other_link.get_page().article)
