"""One contractor's token reaches nothing of another's, on every route of the page."""

from dataclasses import dataclass, replace

import pytest

from tests.contractor_page.images import build_plan
from tests.contractor_page.link import ContractorLink, create_link, list_texts, parse_page
from tests.contractor_page.link_route_cases import ROUTE_CASES
from tests.factories import create_project
from tests.inspector import create_inspector
from tests.routes import HTTP_ROUTES

PRIVATE_TEXT = "Private to its contractor"


@dataclass(frozen=True)
class Target:
    link: ContractorLink
    defect: dict
    photo: dict

    @property
    def project(self):
        return self.link.project

    def send_request(self, route, link):
        return ROUTE_CASES[route].send_request(link, self.defect, self.photo)

    def post_link_action(self, action):
        path = f"/contractors/{self.link.contractor_id}/{action}"
        self.project.inspector.send_request("POST", path).raise_for_status()

    def read_state(self):
        """Return the records and stored objects. A visit may set its own `linkOpenedAt`."""
        changes = self.project.inspector.pull_changes()["changes"]
        object_names = set(self.link.client.app.state.adapters.object_store.objects)
        return [change for change in changes if change["entity"] != "contractor"], object_names


def create_target(client):
    """Return a defect with a position and a marked photo, whose images are already cached."""
    link = create_link(create_project(create_inspector(client)))
    defect = link.create_defect_on_plan(build_plan((100, 100)))
    photo = link.create_photo(defect)
    link.project.push_update("defect", defect["id"], title=PRIVATE_TEXT, description=PRIVATE_TEXT)
    link.project.push_update("photo", photo["id"], markupSvgPath="M1 1L9 9")
    target = Target(link, defect, photo)
    for route, case in ROUTE_CASES.items():
        if route.startswith("GET"):
            assert target.send_request(route, link).status_code == case.own_status_code
    return target


@pytest.fixture(
    scope="module",
    params=["same project", "other project", "reassigned", "unassigned", "deleted defect"],
)
def foreign_access(request, shared_client):
    """A target, and a valid link whose contractor does not have it but has another plan."""
    target = create_target(shared_client)
    project, link, defect_id = target.project, target.link, target.defect["id"]
    match request.param:
        case "same project":
            link = create_link(project)
        case "other project":
            link = create_link(create_project(project.inspector))
        case "reassigned":
            contractor_id = create_link(project).contractor_id
            project.push_update("defect", defect_id, contractorId=contractor_id)
        case "unassigned":
            project.push_update("defect", defect_id, contractorId=None)
        case "deleted defect":
            project.push_deletion("defect", defect_id)
    link.create_defect_on_plan(build_plan())
    return target, link


@pytest.fixture(scope="module", params=["unknown", "revoked", "replaced", "deleted project"])
def invalid_access(request, shared_client):
    """A target, and a link whose token is not valid."""
    target = create_target(shared_client)
    match request.param:
        case "unknown":
            return target, replace(target.link, path=f"/c/{'0' * 64}")
        case "revoked":
            target.post_link_action("revoke-link")
        case "replaced":
            target.post_link_action("replace-link")
        case "deleted project":
            target.project.push_deletion("project", target.project.id)
    return target, target.link


def test_every_link_route_has_a_case():
    assert set(ROUTE_CASES) == {route for route in HTTP_ROUTES if " /c/" in route}


@pytest.mark.parametrize("route", [route for route in ROUTE_CASES if route.startswith("POST")])
def test_form_of_a_case_is_recorded_for_the_own_contractor(shared_client, route):
    target = create_target(shared_client)
    initial_state = target.read_state()

    response = target.send_request(route, target.link)

    assert response.status_code == ROUTE_CASES[route].own_status_code
    assert target.read_state() != initial_state


@pytest.mark.parametrize("route", ROUTE_CASES)
def test_token_neither_reads_nor_changes_a_foreign_defect(foreign_access, route):
    target, link = foreign_access
    initial_state = target.read_state()

    response = target.send_request(route, link)

    assert response.status_code == ROUTE_CASES[route].foreign_status_code
    for private_value in (PRIVATE_TEXT, target.photo["id"], target.defect["planId"]):
        assert private_value not in response.text
    assert target.read_state() == initial_state


@pytest.mark.parametrize("route", ROUTE_CASES)
def test_invalid_token_gets_the_not_found_page(invalid_access, route):
    target, link = invalid_access
    initial_state = target.read_state()

    response = target.send_request(route, link)

    assert response.status_code == 404
    assert "Ce lien n’est pas valable" in list_texts(parse_page(response), "h1, h2")
    assert target.read_state() == initial_state
