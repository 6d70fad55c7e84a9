import pytest

from aplomb.contractor_page.static_files import STATIC_PATH
from tests.inspector import get_error
from tests.isolation.route_cases import (
    AUTHENTICATED_ROUTES,
    LINK_ROUTES,
    PROJECT_REQUESTS,
    PUBLIC_ROUTES,
)
from tests.populated_project import create_populated_project
from tests.routes import HTTP_ROUTES, ROUTES


def test_every_http_route_has_an_isolation_case():
    assert sorted(PUBLIC_ROUTES + AUTHENTICATED_ROUTES + LINK_ROUTES) == sorted(HTTP_ROUTES)


def test_other_routes_are_the_websocket_and_the_static_files():
    paths = {route.path for route in ROUTES if not route.methods}

    assert paths == {"/events", STATIC_PATH, "/c/fonts"}


@pytest.mark.parametrize("route", AUTHENTICATED_ROUTES)
def test_route_requires_a_token(shared_client, populated_project, route):
    method, path = route.format_map(populated_project.path_parameters).split()

    response = shared_client.request(method, path)

    assert get_error(response) == (401, "unauthorized")


@pytest.mark.parametrize("route", PROJECT_REQUESTS)
def test_request_of_an_isolation_case_succeeds_for_the_owner(shared_client, route):
    response = PROJECT_REQUESTS[route](create_populated_project(shared_client))

    assert response.is_success
