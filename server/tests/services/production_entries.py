"""Aplomb's own processes, started with the commands of docs/server.md."""

import sys

from aplomb.adapters.job_queue import create_celery_app
from dev.settings import SERVER_DIRECTORY
from tests.services.processes import HOST, ServiceProcess, allocate_port, is_listening
from tests.services.waiting import wait_until


class ApiProcess(ServiceProcess):
    def __init__(self, settings):
        self.port = allocate_port()
        self.url = f"http://{HOST}:{self.port}"
        arguments = ["uvicorn", "aplomb.main:app", f"--host={HOST}", f"--port={self.port}"]
        super().__init__([sys.executable, "-m", *arguments], SERVER_DIRECTORY, settings)

    def is_ready(self):
        return is_listening(self.port)


class Worker(ServiceProcess):
    """Production has no result backend, so only the log tells that a task has finished."""

    def __init__(self, settings, log_directory):
        self.log_path = log_directory / "worker.log"
        self.log_path.touch()
        options = ["--concurrency=2", "--loglevel=INFO", f"--logfile={self.log_path}"]
        arguments = ["celery", "--app=aplomb.worker", "worker", *options]
        super().__init__([sys.executable, "-m", *arguments], SERVER_DIRECTORY, settings)

    def is_ready(self):
        return " ready." in self.log_path.read_text()

    def wait_for_log_text(self, text):
        wait_until(lambda: text in self.log_path.read_text(), f"{self.log_path} has {text!r}")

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
