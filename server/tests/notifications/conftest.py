from datetime import timedelta

import pytest

from aplomb.clock import get_current_time
from aplomb.notifications.delivery import send_due_digests


@pytest.fixture
def create_defects(project):
    """Create defects in one room, for a new contractor."""

    def create_records(count=1, **fields):
        fields["contractorId"] = project.create_record("contractor")["id"]
        fields["roomId"] = project.create_record("room")["id"]
        changes = [project.build_creation("defect", **fields) for _ in range(count)]
        return project.create_records(*changes)

    return create_records


@pytest.fixture
def run_digests(time_machine, run_job):
    """Advance the clock, by default by the quiet period, then run the job."""
    time_machine.move_to(get_current_time())

    def run_after_delay(minutes=5):
        time_machine.shift(timedelta(minutes=minutes))
        run_job(send_due_digests)

    return run_after_delay
