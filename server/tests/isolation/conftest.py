from dataclasses import replace

import pytest

from aplomb.sync.schemas import MAX_ROW_VERSION
from tests.populated_project import create_populated_project


@pytest.fixture(scope="module")
def foreign_project(shared_client):
    """A project that the owner of `populated_project` is not a member of."""
    return create_populated_project(shared_client)


@pytest.fixture(scope="module", params=["other account", "removed colleague", "deleted project"])
def inaccessible_project(request, shared_client, populated_project):
    """A populated project, as reached by an inspector who has no access to it."""
    project = create_populated_project(shared_client)
    if request.param == "other account":
        return replace(project, inspector=populated_project.inspector)
    entity = "project_member" if request.param == "removed colleague" else "project"
    assert project.push_deletion(entity, project.record_ids[entity])["statusCode"] == 200
    return replace(project, inspector=project.colleague)


@pytest.fixture(params=[None, MAX_ROW_VERSION], ids=["edit", "recovery"])
def push_changes(request):
    """Runs a test twice, since changes that recover lost rows take another code path."""

    def push_changes(project, *changes):
        return project.inspector.push_changes(
            *(change | {"lostRowVersion": request.param} for change in changes)
        )

    return push_changes
