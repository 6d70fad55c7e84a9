from concurrent.futures import ThreadPoolExecutor
from uuid import UUID

from aplomb.defects.models import Defect
from tests.contractor_page.link import get_text, list_texts, parse_page


def test_fix_reaches_the_inspector(link, project, inspector):
    defect = link.create_defect()

    link.post_fix(defect, note=" Sanded\r\nRepainted ")

    [fix_report] = project.list_records("fix_report")
    photo = project.get_record("photo", fix_report["photoId"])
    assert project.get_record("defect", defect["id"])["status"] == "fix_reported"
    assert fix_report["note"] == "Sanded\nRepainted"
    assert inspector.send_request("GET", f"/photos/{photo['storageKey']}").status_code == 200


def test_fix_redirects_to_a_confirmation_on_its_defect(link, client):
    link.create_defect()

    response = link.post_fix(link.create_defect())

    path, fragment = response.headers["location"].split("#")
    card = parse_page(client.get(path)).find(id=fragment)
    assert response.status_code == 303
    assert get_text(card.find(role="status")).startswith("Thank you")


def test_fix_publishes_its_event_after_the_commit(link, adapters, session, monkeypatch):
    defect = link.create_defect()
    committed_statuses = []

    def record_committed_status(channel):
        committed_statuses.append(session.get(Defect, UUID(defect["id"])).status)

    monkeypatch.setattr(adapters.event_bus, "publish_event", record_committed_status)

    link.post_fix(defect)

    assert committed_statuses == ["fix_reported"]


def test_repeated_submission_makes_one_fix(link, project):
    defect = link.create_defect()
    link.post_fix(defect)

    response = link.post_fix(defect)

    assert response.status_code == 303
    assert len(project.list_records("fix_report")) == 1


def test_concurrent_submissions_make_one_fix(link, project):
    defect = link.create_defect()

    with ThreadPoolExecutor() as executor:
        responses = list(executor.map(link.post_fix, [defect] * 4))

    assert {response.status_code for response in responses} == {303}
    assert len(project.list_records("fix_report")) == 1


def test_noncompliant_defect_accepts_another_fix(link, project):
    defect = link.create_defect()
    link.post_fix(defect)
    link.reject_fix()

    link.post_fix(defect, defectVersion=link.get_form_version())

    assert len(project.list_records("fix_report")) == 2
    assert project.get_record("defect", defect["id"])["status"] == "fix_reported"


def test_opening_the_form_address_redirects_to_the_page(link, client):
    assert client.get(f"{link.path}/fix").url.path == link.path


def test_retry_after_reinspection_makes_no_second_fix(link, project):
    defect = link.create_defect()
    form_version = link.get_form_version()
    link.post_fix(defect, defectVersion=form_version)
    link.reject_fix()

    link.post_fix(defect, defectVersion=form_version)

    assert project.get_record("defect", defect["id"])["status"] == "noncompliant"


def test_script_gets_only_the_submitted_card_and_the_counts(link):
    link.create_defect(title="Other")
    headers = {"X-Requested-With": "XMLHttpRequest"}

    response = link.post_fix(link.create_defect(title="Fixed"), headers=headers)

    assert list_texts(parse_page(response), "nav a, h3") == [
        "Open 1",
        "Reported 1",
        "Closed 0",
        "Fixed",
    ]
