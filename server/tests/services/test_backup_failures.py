"""A failed or misconfigured run of deploy/backup.sh or deploy/restore.sh destroys nothing."""

import subprocess

import pytest

from tests.file_factories import build_jpeg
from tests.services.backup_scripts import EXPIRED_RUN_NAME, create_script_environment, run_script
from tests.services.empty_database import open_empty_database

pytestmark = pytest.mark.services


@pytest.fixture
def backup_directory(tmp_path):
    directory = tmp_path / "backup"
    (directory / "runs" / EXPIRED_RUN_NAME).mkdir(parents=True)
    (directory / "objects").mkdir()
    (directory / "objects/photo").touch()
    return directory


@pytest.fixture
def empty_bucket(tmp_path):
    directory = tmp_path / "bucket"
    directory.mkdir()
    return directory


@pytest.fixture
def environment(engine, production_settings, backup_directory, tmp_path, project):
    project.create_file(build_jpeg())
    return create_script_environment(engine.url, production_settings, backup_directory, tmp_path)


@pytest.fixture
def restore_environment(engine, environment, empty_bucket):
    with open_empty_database(engine.url) as url:
        yield environment | {"DATABASE_NAME": url.database, "BUCKET_PATH": empty_bucket}


@pytest.fixture
def run_failing_script(capfd):
    def run_and_read_errors(*arguments, environment):
        with pytest.raises(subprocess.CalledProcessError):
            run_script(*arguments, environment=environment)
        return capfd.readouterr().err

    return run_and_read_errors


def list_dumps(backup_directory):
    return list(backup_directory.glob("runs/*/database.sql.gz"))


def test_failed_dump_is_not_stored(run_failing_script, environment, backup_directory):
    run_failing_script("backup.sh", environment=environment | {"DUMP_PROGRAM": "false"})

    assert list_dumps(backup_directory) == []


def test_backup_of_a_bucket_that_lacks_files_deletes_nothing(
    run_failing_script, environment, backup_directory, empty_bucket
):
    run_failing_script("backup.sh", environment=environment | {"BUCKET_PATH": empty_bucket})

    assert (backup_directory / "objects/photo").exists()
    assert (backup_directory / "runs" / EXPIRED_RUN_NAME).exists()


def test_backup_of_a_bucket_that_lacks_files_still_dumps_the_database(
    run_failing_script, environment, backup_directory, empty_bucket
):
    run_failing_script("backup.sh", environment=environment | {"BUCKET_PATH": empty_bucket})

    assert len(list_dumps(backup_directory)) == 1


@pytest.mark.parametrize("day_count", ["0", "-1"])
def test_backup_refuses_a_retention_that_keeps_no_run(run_failing_script, environment, day_count):
    errors = run_failing_script(
        "backup.sh", environment=environment | {"RETENTION_DAYS": day_count}
    )

    assert "RETENTION_DAYS must be a positive integer" in errors


def test_restore_refuses_a_database_with_tables(run_failing_script, environment):
    errors = run_failing_script("restore.sh", EXPIRED_RUN_NAME, environment=environment)

    assert "has tables" in errors


def test_restore_refuses_a_bucket_with_objects(
    run_failing_script, restore_environment, empty_bucket
):
    (empty_bucket / "photo").touch()

    errors = run_failing_script("restore.sh", EXPIRED_RUN_NAME, environment=restore_environment)

    assert "has objects" in errors


def test_restore_refuses_an_empty_dump(run_failing_script, restore_environment, backup_directory):
    (backup_directory / "runs" / EXPIRED_RUN_NAME / "database.sql.gz").touch()

    errors = run_failing_script("restore.sh", EXPIRED_RUN_NAME, environment=restore_environment)

    assert "has no complete dump" in errors


def test_restore_reports_files_that_the_backup_lacks(
    run_failing_script, environment, restore_environment, backup_directory, empty_bucket
):
    run_failing_script("backup.sh", environment=environment | {"BUCKET_PATH": empty_bucket})
    [dump] = list_dumps(backup_directory)

    errors = run_failing_script("restore.sh", dump.parent.name, environment=restore_environment)

    assert "Restored without" in errors
