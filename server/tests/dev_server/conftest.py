import pytest

from tests.factories import create_project


@pytest.fixture
def project(inspector):
    """Created through the API, since the in-memory app has a database of its own."""
    return create_project(inspector)
