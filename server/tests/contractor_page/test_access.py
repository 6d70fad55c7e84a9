from dataclasses import replace
from uuid import UUID

import pytest

from aplomb.contractors.models import Contractor
from tests.contractor_page.images import build_plan
from tests.contractor_page.link import create_link, get_text, list_texts, parse_page

MARKUP = "</textarea><b>{bold}</b>"


def assert_not_found_page(response):
    assert response.status_code == 404
    assert "This link is not valid" in list_texts(parse_page(response), "h2")


def assert_link_reaches_nothing(link, defect, photo):
    assert_not_found_page(link.client.get(link.path))
    assert_not_found_page(link.get_photo(photo["id"]))
    assert_not_found_page(link.get_crop(defect))
    assert_not_found_page(link.post_fix(defect))


@pytest.fixture
def defect(link):
    """A defect whose crop is already cached."""
    defect = link.create_defect_on_plan(build_plan())
    link.get_crop(defect).raise_for_status()
    return defect


@pytest.fixture
def photo(link, defect):
    return link.create_photo(defect)


def test_unknown_token_reaches_nothing(link, defect, photo):
    assert_link_reaches_nothing(replace(link, path=f"/c/{'0' * 64}"), defect, photo)


def test_revoked_token_reaches_nothing(link, defect, photo, session):
    session.get(Contractor, UUID(link.contractor_id)).link_active = False
    session.commit()

    assert_link_reaches_nothing(link, defect, photo)


def test_token_of_deleted_project_reaches_nothing(link, defect, photo, project):
    project.push_deletion("project", project.id)

    assert_link_reaches_nothing(link, defect, photo)


def test_token_of_deleted_contractor_gets_the_not_found_page(link, project, client):
    project.push_deletion("contractor", link.contractor_id)

    assert_not_found_page(client.get(link.path))


def test_page_lists_only_the_defects_of_its_contractor(link, other_link, project):
    link.create_defect(title="Ours")
    other_link.create_defect(title="Theirs")
    project.create_record("defect", title="Unassigned")

    assert list_texts(link.get_page(), "article h3") == ["Ours"]


def test_confirmation_does_not_show_the_defect_of_another_contractor(other_link, defect):
    assert other_link.get_page(reported=defect["id"]).select("article") == []


@pytest.mark.parametrize("size", ["full", "thumbnail"])
def test_token_does_not_reach_the_photo_of_another_contractor(other_link, photo, size):
    assert_not_found_page(other_link.get_photo(photo["id"], size))


def test_token_does_not_reach_the_crop_of_another_contractor(other_link, defect):
    assert_not_found_page(other_link.get_crop(defect))


def test_reassigned_defect_hides_the_fix_of_the_previous_contractor(link, other_link, project):
    defect = link.create_defect()
    link.post_fix(defect, note="Repainted")
    [fix_report] = project.list_records("fix_report")
    project.push_update("defect", defect["id"], contractorId=other_link.contractor_id)
    project.push_update("defect", defect["id"], status="compliant")

    card = other_link.get_page(group="compliant").article

    assert "Repainted" not in get_text(card)
    assert card.img is None
    assert_not_found_page(other_link.get_photo(fix_report["photoId"]))


def test_markup_in_records_stays_text(project):
    link = create_link(project, company=MARKUP, cfcCode=MARKUP)
    link.create_defect(title=MARKUP, description=MARKUP)

    page = link.get_page()

    assert list_texts(page, "h1, h3") == [MARKUP, MARKUP]
    assert page.b is None


def test_markup_in_a_rejected_note_stays_text(link):
    page = parse_page(link.post_fix(link.create_defect(), photo=None, note=MARKUP))

    assert page.textarea.string == MARKUP
    assert page.b is None


def test_page_allows_no_script_referrer_or_indexing(link, client):
    headers = client.get(link.path).headers

    assert headers["content-security-policy"].startswith("default-src 'none';")
    assert "script-src" not in headers["content-security-policy"]
    assert headers["referrer-policy"] == "no-referrer"
    assert "noindex" in headers["x-robots-tag"]
