"""Sync and sign-in while a service is down. The other modules cover their own feature's outages."""

import secrets

import pytest
from sqlalchemy.exc import OperationalError

from aplomb.database import create_mysql_engine
from aplomb.settings import DatabaseSettings
from tests.inspector import find_code, generate_email, get_error, post_code_request

pytestmark = pytest.mark.services

OUTAGE_ERROR = (503, "service_unavailable")


@pytest.mark.parametrize("failure", ["simulate_outage", "simulate_hang"])
def test_sync_needs_only_the_database(project, redis, mailpit, s3_gateway, failure):
    with getattr(redis, failure)(), getattr(mailpit, failure)(), getattr(s3_gateway, failure)():
        floor = project.create_record("floor")

        assert project.list_records("floor") == [floor]


def test_invitation_during_a_redis_outage_is_kept(project, redis):
    email = generate_email()

    with redis.simulate_outage():
        project.push_invitation(email)

    assert email in [member["email"] for member in project.list_records("project_member")]


def test_push_during_a_database_outage_gets_503(inspector, project, database_relay):
    changes = [project.build_creation("floor")]

    with database_relay.simulate_outage():
        response = inspector.send_request("POST", "/sync", json={"changes": changes})

    assert get_error(response) == OUTAGE_ERROR


@pytest.mark.parametrize("path_prefix", ["/c/", "/d/"])
def test_link_during_a_database_outage_gets_a_503_page(client, database_relay, path_prefix):
    with database_relay.simulate_outage():
        response = client.get(path_prefix + secrets.token_hex())

    assert response.status_code == 503
    assert response.headers["Content-Type"].startswith("text/html")


def test_first_push_after_a_database_restart_succeeds(project, database_relay):
    database_relay.restart()

    assert project.push_creation("floor")["statusCode"] == 200


def test_first_task_after_a_database_restart_succeeds(worker, database_relay):
    worker.run_task("aplomb.send_due_notices", run_count=2)

    database_relay.restart()

    worker.run_task("aplomb.send_due_notices", run_count=2)


def test_connection_to_a_hung_database_times_out(database_relay):
    settings = DatabaseSettings(database_url=database_relay.settings["DATABASE_URL"])
    engine = create_mysql_engine(settings.build_database_url(timeout_seconds=1))

    with database_relay.simulate_hang(), pytest.raises(OperationalError, match="timed out"):
        engine.connect()


@pytest.mark.parametrize("failure", ["simulate_outage", "simulate_hang"])
def test_code_request_without_redis_gets_503(client, redis, failure):
    with getattr(redis, failure)():
        response = post_code_request(client, generate_email())

    assert get_error(response) == OUTAGE_ERROR


def test_code_that_was_refused_during_a_redis_outage_works_after_it(client, mailpit, redis):
    email = generate_email()
    post_code_request(client, email)
    [mail] = mailpit.wait_for_mails(email)
    body = {"email": email, "code": find_code(mail["Text"])}

    with redis.simulate_outage():
        first_response = client.post("/auth/sign-in", json=body)
    second_response = client.post("/auth/sign-in", json=body)

    assert (first_response.status_code, second_response.status_code) == (503, 200)


def test_code_during_an_smtp_outage_is_mailed_after_it(client, mailpit, worker):
    email = generate_email()

    with mailpit.simulate_outage():
        response = post_code_request(client, email)
        worker.wait_for_request_record(response, "retry")

    assert len(mailpit.wait_for_mails(email)) == 1
