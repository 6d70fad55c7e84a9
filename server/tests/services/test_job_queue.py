from uuid import uuid4

import pytest

from aplomb.adapters.job_queue import CeleryJobQueue
from aplomb.errors import ServiceUnavailableError

pytestmark = pytest.mark.services


def test_worker_with_an_unacknowledged_task_survives_a_redis_restart(worker, redis):
    # A delayed task is held unacknowledged, as is one that runs or awaits a retry.
    task_id = worker.send_task("aplomb.send_digests", countdown=3600)
    worker.wait_for_log_text(f"[{task_id}] received")

    redis.restart()

    worker.run_task("aplomb.send_digests")
    assert worker.is_running()


def test_enqueueing_times_out_while_redis_hangs(redis, monkeypatch):
    monkeypatch.setattr("aplomb.adapters.job_queue.PUBLISH_TIMEOUT_SECONDS", 0.2)
    job_queue = CeleryJobQueue(redis.url)

    with redis.simulate_hang(), pytest.raises(ServiceUnavailableError, match="Timeout"):
        job_queue.enqueue_notice(uuid4())
