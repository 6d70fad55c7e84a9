import pytest

from tests.contractor_page.link import create_link


@pytest.fixture
def link(project):
    return create_link(project)


@pytest.fixture
def other_link(project):
    return create_link(project, company="Carrelage Exemple SA")
