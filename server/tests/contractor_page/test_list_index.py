import pytest

from aplomb.contractor_page.rendering import MIN_CARD_COUNT_FOR_INDEX
from tests.contractor_page.link import list_texts


def create_defects_in_apartment(link, label, defect_count):
    project = link.project
    unit = project.create_record("unit", label=label, floorId=None)
    room = project.create_record("room", unitId=unit["id"])
    fields = {"roomId": room["id"], "contractorId": link.contractor_id}
    changes = [project.build_creation("defect", **fields) for _ in range(defect_count)]
    project.inspector.push_changes(*changes)


def list_group_targets(page, label):
    group = page.find(id="index").find("p", string=label).parent
    return [anchor["href"] for anchor in group.select("a")]


@pytest.fixture
def indexed_link(link):
    create_defects_in_apartment(link, "A-1", MIN_CARD_COUNT_FOR_INDEX)
    return link


def test_short_list_has_no_index(link):
    create_defects_in_apartment(link, "A-1", MIN_CARD_COUNT_FOR_INDEX - 1)

    assert link.get_page().find(id="index") is None


def test_index_counts_the_defects_of_each_apartment(indexed_link):
    create_defects_in_apartment(indexed_link, "A-2", 2)

    page = indexed_link.get_page()

    assert list_texts(page, "#index a") == ["Apartment A-1 10", "Apartment A-2 2"]


def test_index_links_to_the_section_of_an_apartment(indexed_link):
    create_defects_in_apartment(indexed_link, "A-2", 1)

    page = indexed_link.get_page()

    section = page.select_one(page.select("#index a")[-1]["href"])
    assert list_texts(section, "h2") == ["Apartment A-2"]


def test_index_links_to_a_noncompliant_defect(indexed_link):
    defect = indexed_link.create_defect(status="noncompliant")

    page = indexed_link.get_page()

    assert list_group_targets(page, "Non-compliant") == [f"#defect-{defect['id']}"]


def test_index_links_only_to_the_disputes_that_have_a_reply(indexed_link, project):
    defect = indexed_link.create_defect()
    indexed_link.post_dispute(defect)
    events = project.list_records("defect_event")
    [dispute_id] = [event["id"] for event in events if event["kind"] == "disputed"]
    project.push_update("defect", defect["id"], disputeReply="Yours", answeredDisputeId=dispute_id)
    indexed_link.post_dispute(indexed_link.create_defect())

    page = indexed_link.get_page()

    assert list_group_targets(page, "Disputes with a reply") == [f"#defect-{defect['id']}"]
