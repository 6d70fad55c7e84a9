import pytest


@pytest.fixture
def contractor(project):
    return project.create_record("contractor")
