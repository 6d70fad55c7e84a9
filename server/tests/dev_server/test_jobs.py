import time

import pytest
from fastapi.testclient import TestClient

from dev import scheduler
from dev.app import create_memory_app
from dev.settings import DevSettings, build_job_settings
from tests.contractor_page.link import ContractorLink

CONTRACTOR_EMAIL = "office@painter.example"


@pytest.fixture
def client(monkeypatch):
    monkeypatch.setenv("DIGEST_QUIET_SECONDS", "0")
    monkeypatch.setattr(scheduler, "JOB_INTERVAL_SECONDS", 0.01)
    with TestClient(create_memory_app()) as client:
        yield client


@pytest.fixture
def contractor(project):
    return project.create_record("contractor", email=CONTRACTOR_EMAIL)


@pytest.fixture
def defect(project, contractor):
    return project.create_record("defect", contractorId=contractor["id"], dueDate="2020-01-01")


def list_recipients(client):
    return [mail["to"] for mail in client.get("/dev/mailbox").json()]


def run_scheduler_until_first_mail(client):
    state = client.app.state
    task = client.portal.start_task_soon(
        scheduler.run_scheduler, state.adapters.database, state.job_context
    )
    try:
        while not list_recipients(client):
            time.sleep(0.01)
    finally:
        task.cancel()


@pytest.mark.usefixtures("defect")
def test_notice_and_its_copy_are_listed_at_once(client, inspector, project, contractor):
    project.post_notices(contractor["id"])

    assert list_recipients(client) == [CONTRACTOR_EMAIL, inspector.user["email"]]


@pytest.mark.usefixtures("defect")
def test_scheduler_sends_reminders(client, project):
    project.push_update("project", project.id, isReminderEnabled=True)

    run_scheduler_until_first_mail(client)

    assert list_recipients(client) == [CONTRACTOR_EMAIL]


def test_scheduler_sends_digests(client, inspector, project, contractor, defect):
    ContractorLink(project, contractor["id"], f"/c/{contractor['linkToken']}").post_fix(defect)

    run_scheduler_until_first_mail(client)

    assert list_recipients(client) == [inspector.user["email"]]


@pytest.mark.parametrize(
    ("api_host", "public_url", "expected_url"),
    [
        ("192.0.2.20", None, "http://192.0.2.20:8013/"),
        ("0.0.0.0", None, "http://127.0.0.1:8013/"),
        ("0.0.0.0", "https://dev.aplomb.example", "https://dev.aplomb.example/"),
    ],
)
def test_public_url_defaults_to_the_servers_address(api_host, public_url, expected_url):
    settings = DevSettings(api_host=api_host, api_port=8013, public_url=public_url)

    assert str(build_job_settings(settings).public_url) == expected_url
