"""deploy/backup.sh and deploy/restore.sh, followed by the steps of docs/deployment.md."""

import subprocess
import sys
import time
from dataclasses import dataclass, replace
from hashlib import sha256

import pytest
from pydantic import SecretStr

from aplomb.database import create_mysql_engine
from tests.contractor_page.images import build_plan
from tests.contractor_page.link import ContractorLink, create_link
from tests.factories import ProjectClient, create_project, create_signed_report
from tests.file_factories import build_jpeg, build_pdf
from tests.inspector import create_account
from tests.services.backup_scripts import EXPIRED_RUN_NAME, create_script_environment, run_script
from tests.services.conftest import create_client
from tests.services.empty_database import open_empty_database
from tests.services.production_entries import ApiProcess

pytestmark = pytest.mark.services

DEFECT_TITLE = "Façade rayée, Größe č 🧱"
PHOTO = build_jpeg()
RESTORED_BUCKET = "aplomb-restored"


@dataclass
class OriginalData:
    link: ContractorLink
    defect: dict
    report: dict
    photo_key: str
    # The objects of this project are deleted between the dump and the end of the backup.
    purged_project: ProjectClient
    purged_photo_key: str
    last_pull: dict


@pytest.fixture(scope="module")
def original(api_processes, engine, production_settings):
    with create_client(api_processes[0]) as client:
        inspector = create_account(client, engine, SecretStr(production_settings["JWT_SECRET"]))
        project, purged_project = create_project(inspector), create_project(inspector)
        link = create_link(project)
        defect = link.create_defect_on_plan(build_plan())
        project.push_update("defect", defect["id"], title=DEFECT_TITLE)
        # The first visit changes the contractor, and so must precede the pull.
        link.get_page()
        yield OriginalData(
            link=link,
            defect=defect,
            report=create_signed_report(project, build_pdf()),
            photo_key=project.create_file(PHOTO),
            purged_project=purged_project,
            purged_photo_key=purged_project.create_file(PHOTO),
            last_pull=inspector.pull_changes(),
        )


@pytest.fixture(scope="module")
def backup_directory(tmp_path_factory):
    directory = tmp_path_factory.mktemp("backup")
    (directory / "runs" / EXPIRED_RUN_NAME).mkdir(parents=True)
    return directory


@pytest.fixture(scope="module")
def script_environment(engine, production_settings, backup_directory, tmp_path_factory):
    option_directory = tmp_path_factory.mktemp("options")
    return create_script_environment(
        engine.url, production_settings, backup_directory, option_directory
    )


@pytest.fixture(scope="module")
def run_name(original, script_environment, tmp_path_factory):
    """Back up during a purge, then once more, and return the name of the first run."""
    dump_program = tmp_path_factory.mktemp("programs") / "dump_then_purge"
    dump_program.write_text(
        f'#!/bin/sh\nmysqldump "$@" && rclone delete "$BUCKET_PATH/{original.purged_project.id}"\n'
    )
    dump_program.chmod(0o700)
    name = run_script("backup.sh", environment=script_environment | {"DUMP_PROGRAM": dump_program})
    original.purged_project.push_deletion("project", original.purged_project.id)
    # A run is named after its second.
    time.sleep(1)
    run_script("backup.sh", environment=script_environment)
    return name


@pytest.fixture(scope="module")
def restored_settings(engine, production_settings, s3_gateway, script_environment, run_name):
    s3_gateway.create_bucket(RESTORED_BUCKET)
    with open_empty_database(engine.url) as url:
        targets = {"DATABASE_NAME": url.database, "BUCKET_PATH": f"store:{RESTORED_BUCKET}"}
        run_script("restore.sh", run_name, environment=script_environment | targets)
        settings = production_settings | {
            "DATABASE_URL": url.render_as_string(hide_password=False),
            "S3_BUCKET": RESTORED_BUCKET,
        }
        for module in ("aplomb.migrate", "aplomb.start_epoch"):
            subprocess.run([sys.executable, "-m", module], env=settings, check=True)
        yield settings


@pytest.fixture(scope="module")
def client(restored_settings):
    with ApiProcess(restored_settings) as api_process, create_client(api_process) as client:
        api_process.wait_until_ready()
        yield client


@pytest.fixture
def inspector(original, client):
    return replace(original.link.project.inspector, client=client)


@pytest.fixture
def link(original, inspector):
    return replace(original.link, project=replace(original.link.project, inspector=inspector))


def read_file(inspector, key):
    return inspector.send_request("GET", f"/photos/{key}").raise_for_status().content


def test_records_are_unchanged(original, inspector):
    assert inspector.pull_changes()["changes"] == original.last_pull["changes"]


def test_photo_is_unchanged(original, inspector):
    assert read_file(inspector, original.photo_key) == PHOTO


def test_signed_report_matches_its_hash(original, inspector):
    pdf = read_file(inspector, original.report["pdfKey"])

    assert sha256(pdf).hexdigest() == original.report["pdfSha256"]


def test_object_that_was_purged_after_the_dump_is_restored(original, inspector):
    assert read_file(inspector, original.purged_photo_key) == PHOTO


def test_contractor_link_lists_its_defect(link):
    assert DEFECT_TITLE in link.get_page().get_text()


def test_plan_crop_is_rendered_into_the_new_bucket(original, link):
    assert link.get_crop(original.defect).status_code == 200


def test_old_cursor_gets_410(original, inspector):
    parameters = {"since": original.last_pull["cursor"]}

    assert inspector.send_request("GET", "/changes", params=parameters).status_code == 410


def test_later_migrations_inherit_the_original_collation(engine, restored_settings):
    restored_engine = create_mysql_engine(restored_settings["DATABASE_URL"])
    query = "SELECT @@collation_database"

    with engine.connect() as original_connection, restored_engine.connect() as connection:
        collation = connection.exec_driver_sql(query).scalar()
        assert collation == original_connection.exec_driver_sql(query).scalar()


@pytest.mark.usefixtures("run_name")
def test_backup_deletes_an_expired_run(backup_directory):
    assert not (backup_directory / "runs" / EXPIRED_RUN_NAME).exists()
