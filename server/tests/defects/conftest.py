import pytest


@pytest.fixture
def defect(project):
    """An open defect that is assigned to a contractor."""
    return project.create_record("defect", contractorId=project.create_record("contractor")["id"])
