from contextlib import contextmanager

import pytest

from aplomb.accounts.channels import get_user_channel
from tests.factories import create_project
from tests.file_factories import build_jpeg
from tests.inspector import sign_in

PULL_MESSAGE = {"type": "pull"}


@contextmanager
def open_subscription(inspector):
    with inspector.client.websocket_connect("/events") as websocket:
        websocket.send_json({"token": inspector.token})
        assert websocket.receive_json() == PULL_MESSAGE
        yield websocket


def test_change_by_another_member_requests_a_pull(inspector, shared_project):
    with open_subscription(inspector) as websocket:
        shared_project.create_record("floor")

        assert websocket.receive_json() == PULL_MESSAGE


def test_events_within_the_minimum_interval_share_one_message(adapters, inspector):
    channel = get_user_channel(inspector.user["id"])
    with open_subscription(inspector) as websocket:
        adapters.event_bus.publish_event(channel)
        websocket.receive_json()

        for _ in range(3):
            adapters.event_bus.publish_event(channel)

        assert websocket.receive_json() == PULL_MESSAGE
        inspector.send_request("POST", "/auth/sign-out")
        assert websocket.receive().get("code") == 4401


def test_project_created_after_subscribing_requests_a_pull(inspector):
    with open_subscription(inspector) as websocket:
        create_project(inspector)

        assert websocket.receive_json() == PULL_MESSAGE


def test_upload_requests_a_pull(inspector, project):
    with open_subscription(inspector) as websocket:
        project.create_file(build_jpeg())

        assert websocket.receive_json() == PULL_MESSAGE


def test_invitation_requests_a_pull(project, other_inspector):
    with open_subscription(other_inspector) as websocket:
        project.push_invitation(other_inspector.user["email"])

        assert websocket.receive_json() == PULL_MESSAGE


def test_removal_requests_a_pull_from_the_removed_member(project, other_inspector, member):
    with open_subscription(other_inspector) as websocket:
        project.push_deletion("project_member", member["id"])

        assert websocket.receive_json() == PULL_MESSAGE


def test_leaving_requests_a_pull_from_the_members_devices(shared_project, other_inspector, member):
    with open_subscription(other_inspector) as websocket:
        shared_project.push_deletion("project_member", member["id"])

        assert websocket.receive_json() == PULL_MESSAGE


def test_restore_requests_a_pull(project, shared_project, other_inspector):
    project.push_deletion("project", project.id)

    with open_subscription(other_inspector) as websocket:
        project.post_restore()

        assert websocket.receive_json() == PULL_MESSAGE


def test_deletion_of_a_members_account_requests_a_pull(inspector, shared_project, other_inspector):
    with open_subscription(inspector) as websocket:
        other_inspector.send_request("DELETE", "/me")

        assert websocket.receive_json() == PULL_MESSAGE


@pytest.mark.parametrize("first_message", ['{"token": "invalid"}', "{}", "not JSON"])
def test_invalid_authentication_closes_with_4401(client, first_message):
    with client.websocket_connect("/events") as websocket:
        websocket.send_text(first_message)

        assert websocket.receive()["code"] == 4401


@pytest.mark.parametrize(("method", "path"), [("POST", "/auth/sign-out"), ("DELETE", "/me")])
def test_revocation_of_the_token_closes_with_4401(inspector, method, path):
    with open_subscription(inspector) as websocket:
        inspector.send_request(method, path)

        assert websocket.receive()["code"] == 4401


def test_sign_out_on_another_device_leaves_the_socket_open(client, mailbox, inspector):
    second_device = sign_in(client, mailbox, inspector.user["email"])

    with open_subscription(inspector) as websocket:
        second_device.send_request("POST", "/auth/sign-out")

        assert websocket.receive_json() == PULL_MESSAGE


def test_missing_authentication_closes_with_4408(client, monkeypatch):
    monkeypatch.setattr("aplomb.events.router.AUTHENTICATION_TIMEOUT_SECONDS", 0)

    with client.websocket_connect("/events") as websocket:
        assert websocket.receive()["code"] == 4408
