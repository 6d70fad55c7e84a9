from datetime import timedelta
from unittest.mock import Mock

import pytest
import time_machine

from tests.contractor_page.link import create_link


def get_opening_time(link):
    return link.project.get_record("contractor", link.contractor_id)["linkOpenedAt"]


def test_first_visit_sets_the_opening_time(link):
    link.get_page()

    assert get_opening_time(link) is not None


def test_only_the_first_of_two_visits_makes_devices_pull(link, adapters, monkeypatch):
    monkeypatch.setattr(adapters.event_bus, "publish_event", Mock())

    link.get_page()
    link.get_page()

    assert adapters.event_bus.publish_event.call_count == 1


def test_visit_after_a_day_updates_the_opening_time(link):
    link.get_page()
    first_opening_time = get_opening_time(link)

    with time_machine.travel(timedelta(hours=25)):
        link.get_page()

    assert get_opening_time(link) > first_opening_time


def test_visit_after_a_notice_updates_the_opening_time(project):
    link = create_link(project, email="painter@firm.example")
    link.create_defect()
    link.get_page()
    first_opening_time = get_opening_time(link)
    project.post_notices(link.contractor_id).raise_for_status()

    link.get_page()

    assert get_opening_time(link) > first_opening_time


@pytest.mark.parametrize(
    "headers",
    [
        {"User-Agent": "WhatsApp/2.23.20.0 A"},
        {"User-Agent": "TelegramBot (like TwitterBot)"},
        {"User-Agent": "Mozilla/5.0 Safari/601.2.4 facebookexternalhit/1.1 Facebot"},
        {"Sec-Purpose": "prefetch"},
    ],
    ids=["WhatsApp", "Telegram", "iMessage", "prefetch"],
)
def test_automated_request_is_no_visit(link, client, headers):
    client.get(link.path, headers=headers).raise_for_status()

    assert get_opening_time(link) is None


def test_head_request_is_no_visit(link, client):
    client.head(link.path)

    assert get_opening_time(link) is None


def test_phone_with_bot_in_its_name_is_a_visit(link, client):
    client.get(link.path, headers={"User-Agent": "Mozilla/5.0 (Linux; Android 9; CUBOT X19)"})

    assert get_opening_time(link) is not None
