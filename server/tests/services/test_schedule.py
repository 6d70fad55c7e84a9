import json

import pytest
from redis import Redis

from tests.services.waiting import TIMEOUT_SECONDS, wait_until

pytestmark = pytest.mark.services

MINUTELY_TASK_NAMES = {
    "aplomb.requeue_exports",
    "aplomb.send_digests",
    "aplomb.send_due_notices",
    "aplomb.send_due_report_mails",
}


def list_queued_task_names(redis_url):
    with Redis.from_url(redis_url) as client:
        messages = client.lrange("celery", 0, -1)
    return {json.loads(message)["headers"]["task"] for message in messages}


def test_beat_queues_the_tasks_of_each_minute(beat):
    wait_until(
        lambda: list_queued_task_names(beat.environment["REDIS_URL"]) >= MINUTELY_TASK_NAMES,
        "beat has queued the tasks of a minute",
        timeout_seconds=60 + TIMEOUT_SECONDS,
    )
