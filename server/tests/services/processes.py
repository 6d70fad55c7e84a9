"""Child processes. Without a `log_path`, they inherit pytest's output."""

import os
import shutil
import signal
import socket
import subprocess
from contextlib import contextmanager, nullcontext

import pytest

from tests.services.waiting import wait_until

HOST = "127.0.0.1"
STOP_TIMEOUT_SECONDS = 10

allocated_ports = set()


def allocate_port():
    """Return a free port that no earlier call returned, since its process may not be running."""
    while True:
        with socket.create_server((HOST, 0)) as listener:
            _, port = listener.getsockname()
        if port not in allocated_ports:
            allocated_ports.add(port)
            return port


def is_listening(port):
    with socket.socket() as connection:
        return connection.connect_ex((HOST, port)) == 0


class ServiceProcess:
    # `kill` needs it, in order to reach the child processes.
    has_own_process_group = False

    def __init__(self, command, working_directory, environment=None, log_path=None):
        self.log_path = log_path
        self.command = command
        self.working_directory = working_directory
        # Nothing else is inherited, so the shell's own SMTP, AWS or proxy settings have no effect.
        self.environment = {"PATH": os.environ["PATH"]} | (environment or {})
        self._process = None

    def __enter__(self):
        self.start()
        return self

    def __exit__(self, *exception_info):
        self.stop()

    def is_ready(self):
        raise NotImplementedError

    def is_running(self):
        return self._process.poll() is None

    def start(self):
        if shutil.which(self.command[0]) is None:
            pytest.exit(f"{self.command[0]} is not on PATH. See docs/testing.md.", returncode=1)
        with self.log_path.open("a") if self.log_path else nullcontext() as log_file:
            self._process = subprocess.Popen(
                self.command,
                cwd=self.working_directory,
                env=self.environment,
                stdout=log_file,
                stderr=log_file,
                start_new_session=self.has_own_process_group,
            )

    def wait_until_ready(self):
        name = type(self).__name__
        wait_until(lambda: not self.is_running() or self.is_ready(), f"{name} is ready")
        if not self.is_running():
            raise RuntimeError(f"{name} exited with status {self._process.returncode}")

    def stop(self):
        self._process.terminate()
        try:
            self._process.wait(STOP_TIMEOUT_SECONDS)
        except subprocess.TimeoutExpired:
            self._process.kill()
            self._process.wait()

    def kill(self):
        os.killpg(self._process.pid, signal.SIGKILL)
        self._process.wait()

    def restart(self):
        self.stop()
        self.start()
        self.wait_until_ready()

    @contextmanager
    def simulate_outage(self):
        """Stop the process, and on exit start it again on the same ports."""
        self.stop()
        try:
            yield
        finally:
            self.restart()

    @contextmanager
    def simulate_hang(self):
        """Suspend the process, whose connections stay open and get no response."""
        self._process.send_signal(signal.SIGSTOP)
        try:
            yield
        finally:
            self._process.send_signal(signal.SIGCONT)
