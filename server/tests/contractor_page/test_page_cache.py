from datetime import UTC, datetime

import time_machine

from tests.contractor_page.images import build_plan
from tests.contractor_page.link import DEFAULT_PHOTO, get_text, list_texts
from tests.factories import generate_id


def test_list_shows_an_edit_at_once(link, project):
    defect = link.create_defect()
    link.get_page()

    project.push_update("defect", defect["id"], title="Edited")

    assert list_texts(link.get_page(), "h3") == ["Edited"]


def test_contractor_edit_during_a_visit_shows_on_the_next_visit(link, project, monkeypatch):
    def rename_contractor(*arguments):
        project.push_update("contractor", link.contractor_id, company="Plâtrerie Exemple SA")

    # The first visit sets linkOpenedAt, which changes the cache key by itself.
    link.get_page()
    with monkeypatch.context() as patch:
        # record_visit runs after the contractor is loaded and before the cache key is built.
        patch.setattr("aplomb.contractor_page.router.record_visit", rename_contractor)
        link.get_page()

    assert list_texts(link.get_page(), "h1") == ["Plâtrerie Exemple SA"]


def test_list_shows_a_plan_as_soon_as_it_is_uploaded(link, project):
    plan = project.create_record("plan")
    link.create_defect(planId=plan["id"], x=0.5, y=0.5)
    link.get_page()

    project.post_file(plan["pdfKey"], build_plan())

    assert link.get_page().find("img", alt="Location on the floor plan")


def test_list_shows_a_photo_as_soon_as_it_is_uploaded(link, project):
    key = generate_id()
    project.create_record(
        "photo", defectId=link.create_defect()["id"], storageKey=key, thumbnailKey=key
    )
    link.get_page()

    project.post_file(key, DEFAULT_PHOTO)

    assert link.get_page().find("img", alt="Photo of the defect")


def test_defect_becomes_overdue_at_midnight_in_zurich(link):
    link.create_defect(dueDate="2027-01-08")

    with time_machine.travel(datetime(2027, 1, 8, 22, 59, tzinfo=UTC)):
        assert "Overdue" not in get_text(link.get_page().article)
    with time_machine.travel(datetime(2027, 1, 8, 23, 1, tzinfo=UTC)):
        assert "Overdue" in get_text(link.get_page().article)


def test_change_for_another_contractor_keeps_the_etag(link, other_link, client):
    etag = client.get(link.path).headers["etag"]

    other_link.create_defect()

    assert client.get(link.path, headers={"If-None-Match": etag}).status_code == 304


def test_client_without_gzip_gets_the_plain_page(link, client):
    response = client.get(link.path, headers={"Accept-Encoding": "identity"})

    assert "content-encoding" not in response.headers
    assert response.text == client.get(link.path).text
