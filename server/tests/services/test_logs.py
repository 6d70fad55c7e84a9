"""The processes log at DEBUG, to files that hold the earlier tests' records too."""

import re
from dataclasses import asdict
from urllib.parse import urlsplit

import pytest
from sqlmodel import select

from aplomb.accounts.models import SignInCode
from aplomb.accounts.sign_in_mail import build_sign_in_mail
from tests.contractor_page.link import create_link
from tests.exports.exports import queue_export
from tests.factories import create_project, generate_id
from tests.file_factories import build_jpeg
from tests.inspector import Inspector, find_code, generate_email, post_code_request
from tests.services.event_socket import open_event_socket
from tests.services.waiting import wait_until

pytestmark = pytest.mark.services


def list_path_spellings(path):
    """Percent-encoding and a trailing space or slash reach the same route, or redirect to it."""
    prefix, token = path.rsplit("/", 1)
    encoded_token = "".join(f"%{byte:x}" for byte in token.encode())
    encoded_prefix = f"/%{ord(prefix[1]):x}"
    return [
        *(path + suffix for suffix in ("", "/", "%20", f"?token={token}")),
        f"{prefix}/{encoded_token}",
        f"{encoded_prefix}/{token}",
        f"{prefix}%2F{token}",
        f"{prefix}//{token}",
        path.upper(),
    ]


@pytest.fixture
def sign_in_flow(client, mailpit, worker, session):
    """Sign in with a code whose mail is retried. Return the inspector and the flow's secrets."""
    email = generate_email()
    with mailpit.simulate_outage():
        worker.wait_for_request_record(post_code_request(client, email, "en"), "retry")
    [mail] = mailpit.wait_for_mails(email)
    code = find_code(mail["Text"])
    code_hash = session.exec(select(SignInCode.code_hash).where(SignInCode.email == email)).one()
    client.post("/auth/sign-in", json={"email": "invalid", "code": code})
    response = client.post("/auth/sign-in", json={"email": email, "code": code})
    inspector = Inspector(client, **response.raise_for_status().json())
    # A worker prints the message of a task that it does not know.
    mail_fields = asdict(build_sign_in_mail(email, "en", code))
    worker.send_task("aplomb.unknown", kwargs=mail_fields)
    worker.wait_for_log_text("unregistered task")
    signature = inspector.token.rsplit(".", 1)[1]
    return inspector, [code, code_hash, signature, mail["Text"].splitlines()[0]]


@pytest.fixture
def link_flow(sign_in_flow, client, redis, s3_gateway, database_relay):
    """Use a link and a download link, also during outages. Return their tokens."""
    inspector, _ = sign_in_flow
    project = create_project(inspector)
    link = create_link(project, email=generate_email())
    defect = link.create_defect()
    project.post_notices(link.contractor_id).raise_for_status()
    export = queue_export(project, kind="register")
    wait_until(lambda: export.get_job()["status"] == "completed", "the register is completed")
    paths = [link.path, urlsplit(export.create_link()["url"]).path]
    for path in paths:
        for spelling in list_path_spellings(path):
            client.get(spelling)

    with open_event_socket(client, inspector.token), redis.simulate_outage():
        post_code_request(client, generate_email())
        project.push_invitation(generate_email())
        with s3_gateway.simulate_outage():
            link.post_fix(defect)
            client.get(paths[1])
        with database_relay.simulate_outage():
            for path in [*paths, "/ready"]:
                client.get(path)
    assert link.post_fix(defect).status_code == 303
    return [path.rsplit("/", 1)[1] for path in paths]


def test_no_secret_of_a_flow_with_outages_is_logged(
    sign_in_flow, link_flow, api_processes, worker, beat, redis, production_settings
):
    _, sign_in_secrets = sign_in_flow
    secrets = [
        *sign_in_secrets,
        # A part of a token also counts as a leak.
        *(part for token in link_flow for part in (token[:16], token[-16:])),
        redis.password,
        production_settings["JWT_SECRET"],
        production_settings["S3_SECRET_ACCESS_KEY"],
    ]

    log_text = "".join(process.log_path.read_text() for process in (*api_processes, worker, beat))

    # A code's digits can also occur within a timestamp or an id.
    patterns = [rf"(?<![\w.-]){text}\b" if text.isdigit() else re.escape(text) for text in secrets]
    assert [pattern for pattern in patterns if re.search(pattern, log_text, re.IGNORECASE)] == []


def test_access_line_has_the_id_of_the_response(client, api_processes):
    response = client.get("/me")

    record = api_processes[0].wait_for_request_record(response, "GET")
    assert (record["path"], record["status_code"]) == ("/me", 401)


def test_warning_has_the_request_id(project, api_processes, s3_gateway):
    with s3_gateway.simulate_outage():
        response = project.post_file(generate_id(), build_jpeg())

    api_processes[0].wait_for_request_record(response, "Object store request failed")


def test_traceback_has_the_request_id(inspector, api_processes, database_relay):
    with database_relay.simulate_outage():
        response = inspector.send_request("GET", "/me")

    record = api_processes[0].wait_for_request_record(response, "Exception")
    assert record["exception"].startswith("Traceback")


def test_websocket_record_has_the_request_id(client, inspector, api_processes):
    with open_event_socket(client, inspector.token) as websocket:
        api_processes[0].wait_for_request_record(websocket.response, "WebSocket /events")


def test_request_id_follows_a_task_through_its_retry(client, mailpit, worker):
    with mailpit.simulate_outage():
        response = post_code_request(client, generate_email())
        worker.wait_for_request_record(response, "retry")

    worker.wait_for_request_record(response, "succeeded")


def test_periodic_task_does_not_inherit_an_earlier_request_id(client, worker):
    worker.wait_for_request_record(post_code_request(client, generate_email()), "succeeded")

    task_id = worker.send_task("aplomb.send_due_notices")
    worker.wait_for_log_text(f"[{task_id}] succeeded")

    records = [record for record in worker.list_records() if record.get("task_id") == task_id]
    assert [record.get("request_id") for record in records] == [None]


def test_api_writes_only_json_records(api_processes):
    lines = api_processes[0].log_path.read_text().splitlines()

    assert [line for line in lines if not line.startswith("{")] == []
