import pytest

from tests.factories import SIGNATURE_FIELDS


@pytest.fixture
def report(project):
    return project.create_record("report", conclusion="accepted")


@pytest.fixture
def signatories(project, report):
    """Two pending signatories of `report`."""
    return [project.create_record("signatory", reportId=report["id"]) for _ in range(2)]


@pytest.fixture
def first_signature(project, signatories):
    """The first of `signatories`, once it has signed."""
    return project.push_update("signatory", signatories[0]["id"], **SIGNATURE_FIELDS)["record"]
