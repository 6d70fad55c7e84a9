import pytest

pytestmark = pytest.mark.services


def test_worker_with_an_unacknowledged_task_survives_a_redis_restart(worker, redis):
    # A delayed task is held unacknowledged, as is one that runs or awaits a retry.
    task_id = worker.send_task("aplomb.send_digests", countdown=3600)
    worker.wait_for_log_text(f"[{task_id}] received")

    redis.restart()

    worker.run_task("aplomb.send_digests")
    assert worker.is_running()
