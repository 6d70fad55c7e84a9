"""A socket subscribes to its account's channel, and a project's events go to its members' only."""

from unittest.mock import Mock

import pytest

from aplomb.accounts.channels import get_user_channel
from tests.contractor_page.link import create_link
from tests.factories import ProjectClient
from tests.file_factories import build_jpeg


@pytest.fixture
def published_channels(adapters, project, other_project, monkeypatch):
    channels = []
    monkeypatch.setattr(adapters.event_bus, "publish_event", channels.append)
    return channels


def push_change(project):
    project.create_record("floor")


def upload_file(project):
    project.create_file(build_jpeg())


def report_fix(project):
    create_link(project).submit_photo(build_jpeg())


def test_socket_cannot_choose_another_channel(adapters, project, other_inspector, monkeypatch):
    open_subscription = Mock(wraps=adapters.event_bus.open_subscription)
    monkeypatch.setattr(adapters.event_bus, "open_subscription", open_subscription)
    foreign_ids = {"userId": project.inspector.user["id"], "projectId": project.id}

    with other_inspector.client.websocket_connect("/events") as websocket:
        websocket.send_json({"token": other_inspector.token, **foreign_ids})
        websocket.receive_json()

    open_subscription.assert_called_once_with(get_user_channel(other_inspector.user["id"]))


@pytest.mark.parametrize("write_to_project", [push_change, upload_file, report_fix])
def test_write_is_published_to_members_only(
    inspector, project, published_channels, write_to_project
):
    write_to_project(project)

    assert set(published_channels) == {get_user_channel(inspector.user["id"])}


def test_change_is_not_published_to_a_removed_colleague(
    inspector, project, member, published_channels
):
    project.push_deletion("project_member", member["id"])
    published_channels.clear()

    project.create_record("floor")

    assert published_channels == [get_user_channel(inspector.user["id"])]


def test_change_by_a_non_member_is_not_published(project, other_inspector, published_channels):
    ProjectClient(other_inspector, project.id).push_creation("floor")

    assert published_channels == []


def test_change_to_a_deleted_project_is_not_published(project, published_channels):
    project.push_deletion("project", project.id)
    published_channels.clear()

    project.push_creation("floor")

    assert published_channels == []


def test_revoked_token_opens_no_subscription(client, inspector):
    inspector.send_request("POST", "/auth/sign-out")

    with client.websocket_connect("/events") as websocket:
        websocket.send_json({"token": inspector.token})

        assert websocket.receive()["code"] == 4401
