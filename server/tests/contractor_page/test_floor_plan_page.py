from tests.contractor_page.images import build_plan
from tests.contractor_page.link import list_texts, parse_page
from tests.factories import generate_id


def test_crop_opens_the_whole_floor(link, client):
    link.create_defect_on_plan(build_plan())

    page = parse_page(client.get(link.get_page().select_one("a.crop")["href"]))

    assert client.get(page.find("img", alt="Floor plan")["src"]).status_code == 200


def test_marker_is_at_the_position_of_the_defect(link):
    defect = link.create_defect_on_plan(build_plan(), x=0.25, y=0.755)

    marker = parse_page(link.get_floor_plan(defect)).find(id="detail").parent

    assert (marker["x"], marker["y"]) == ("25.0%", "75.5%")


def test_plan_shows_no_marker_of_another_contractor(link, other_link):
    defect = link.create_defect_on_plan(build_plan())
    other_link.create_defect(planId=defect["planId"], x=0.1, y=0.1)

    assert list_texts(parse_page(link.get_floor_plan(defect)), "svg text") == ["1"]


def test_back_link_leads_to_the_card_in_its_tab(link, client):
    defect = link.create_defect_on_plan(build_plan())
    link.post_fix(defect)

    back_link = parse_page(link.get_floor_plan(defect)).select_one("header a")

    path, fragment = back_link["href"].split("#")
    assert parse_page(client.get(path)).find("article", id=fragment)


def test_plan_names_its_revision(link):
    page = parse_page(link.get_floor_plan(link.create_defect_on_plan(build_plan())))

    assert page.select_one(".plan-floor").text.endswith(" · Revision A")


def test_defect_without_position_says_that_it_is_on_no_plan(link):
    response = link.get_floor_plan(link.create_defect())

    assert response.status_code == 404
    assert list_texts(parse_page(response), "h2") == ["This defect is not marked on a floor plan"]


def test_plan_of_a_reassigned_defect_says_why_it_is_unavailable(link, other_link, project):
    defect = link.create_defect_on_plan(build_plan())
    project.push_update("defect", defect["id"], contractorId=other_link.contractor_id)

    response = link.get_floor_plan(defect)

    assert response.status_code == 404
    assert list_texts(parse_page(response), "h2") == ["This defect is not on your list"]


def test_unavailable_plan_links_to_the_list(link):
    page = parse_page(link.get_floor_plan({"id": generate_id()}))

    assert page.main.a["href"] == link.path


def test_foreign_defect_gets_the_same_page_as_an_unknown_one(link, other_link):
    response = link.get_floor_plan(other_link.create_defect())

    assert response.text == link.get_floor_plan({"id": generate_id()}).text
