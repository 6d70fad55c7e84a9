import pytest

from aplomb.exports import limits
from tests.exports.exports import post_export, queue_export
from tests.factories import create_project


@pytest.fixture
def set_limit(monkeypatch):
    return lambda name: monkeypatch.setattr(limits, name, 1)


def test_unfinished_jobs_are_counted_across_projects(set_limit, inspector, project):
    set_limit("MAX_UNFINISHED_JOBS")
    queue_export(project)

    assert post_export(create_project(inspector)).json()["errorCode"] == "export_in_progress"


def test_cancelled_job_is_not_unfinished(set_limit, project):
    set_limit("MAX_UNFINISHED_JOBS")
    queue_export(project).send_request("DELETE")

    assert post_export(project).is_success


@pytest.mark.parametrize("name", ["MAX_JOBS_PER_DAY", "MAX_BUILDING_FILES_PER_DAY"])
def test_deleted_job_counts_towards_a_daily_limit(set_limit, project, name):
    set_limit(name)
    queue_export(project).send_request("DELETE")

    assert post_export(project).json()["errorCode"] == "export_limit_reached"


def test_limit_of_final_files_does_not_apply_to_a_register(set_limit, project):
    set_limit("MAX_BUILDING_FILES_PER_DAY")
    queue_export(project)

    assert post_export(project, kind="register").is_success


def test_daily_limit_counts_the_last_24_hours(set_limit, project, time_machine):
    set_limit("MAX_JOBS_PER_DAY")
    queue_export(project)
    time_machine.move_to(limits.LIMIT_PERIOD)

    assert post_export(project).is_success


def test_unfinished_final_files_do_not_block_a_register(set_limit, project):
    set_limit("MAX_UNFINISHED_JOBS")
    queue_export(project)

    assert post_export(project, kind="register").is_success


def test_links_of_an_export_are_limited(set_limit, project):
    set_limit("MAX_LINKS_PER_JOB_PER_DAY")
    export = queue_export(project, kind="register").run_job()
    export.create_link()

    assert export.send_request("POST", "/link").json()["errorCode"] == "export_limit_reached"
