import pytest

from tests.defects.dispute_factories import create_assigned_defect


@pytest.fixture
def defect(project):
    """An open defect that is assigned to a contractor."""
    return create_assigned_defect(project)
