"""Aplomb's own processes, started with the commands of docs/deployment.md."""

import json
import sys

from aplomb.adapters.job_queue import create_celery_app
from dev.settings import SERVER_DIRECTORY
from tests.services.processes import HOST, ServiceProcess, allocate_port, is_listening
from tests.services.waiting import wait_until

CELERY_ARGUMENTS = ("celery", "--quiet", "--app=aplomb.worker")


class AplombProcess(ServiceProcess):
    def __init__(self, arguments, settings, log_path):
        super().__init__([sys.executable, "-m", *arguments], SERVER_DIRECTORY, settings, log_path)

    def list_records(self):
        """Celery also prints plain text, at its start and its shutdown."""
        *complete_lines, _ = self.log_path.read_text().split("\n")
        return [json.loads(line) for line in complete_lines if line.startswith("{")]

    def wait_for_log_text(self, text):
        wait_until(lambda: text in self.log_path.read_text(), f"{self.log_path} has {text!r}")

    def wait_for_request_record(self, response, text):
        """Return the first record with the request id of `response` whose message has `text`."""
        request_id = response.headers["X-Request-ID"]

        def list_matches():
            return [
                record
                for record in self.list_records()
                if record.get("request_id") == request_id and text in record["message"]
            ]

        return wait_until(list_matches, f"request {request_id} has logged {text!r}")[0]


class ApiProcess(AplombProcess):
    def __init__(self, settings, log_path=None):
        self.port = allocate_port()
        self.url = f"http://{HOST}:{self.port}"
        arguments = ["uvicorn", "aplomb.main:app", f"--host={HOST}", f"--port={self.port}"]
        super().__init__([*arguments, "--ws-max-size=4096"], settings, log_path)

    def is_ready(self):
        return is_listening(self.port)


class Worker(AplombProcess):
    """Production has no result backend, so only the log tells that a task has finished."""

    def __init__(self, settings, log_directory):
        arguments = [*CELERY_ARGUMENTS, "worker", "--concurrency=2"]
        super().__init__(arguments, settings, log_directory / "worker.log")

    def is_ready(self):
        return " ready." in self.log_path.read_text()

    def send_task(self, task_name, **options):
        """Queue a periodic task as beat does, and return its id."""
        with create_celery_app(self.environment["REDIS_URL"]) as celery_app:
            return celery_app.send_task(task_name, **options).id

    def run_task(self, task_name, run_count=1):
        """Start `run_count` concurrent runs, and wait until each has succeeded."""
        task_ids = [self.send_task(task_name) for _ in range(run_count)]
        for task_id in task_ids:
            self.wait_for_log_text(f"[{task_id}] succeeded")


class ExportWorker(Worker):
    has_own_process_group = True

    def __init__(self, settings, log_directory):
        super().__init__(settings, log_directory)
        self.command += ["--queues=exports", "--hostname=exports@%h", "--prefetch-multiplier=1"]


class Beat(AplombProcess):
    def __init__(self, settings, data_directory):
        arguments = [*CELERY_ARGUMENTS, "beat", f"--schedule={data_directory / 'schedule'}"]
        super().__init__(arguments, settings, data_directory / "beat.log")

    def is_ready(self):
        return "beat: Starting" in self.log_path.read_text()
