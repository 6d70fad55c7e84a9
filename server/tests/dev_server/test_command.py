import os
import re
import signal
import subprocess
import sys

import pytest
from sqlalchemy import inspect

from dev.settings import SERVER_DIRECTORY


@pytest.fixture
def start_dev_server(tmp_path):
    processes = []

    def start_process(*arguments, **variables):
        process = subprocess.Popen(
            [sys.executable, "-m", "dev", *arguments],
            cwd=SERVER_DIRECTORY,
            env=os.environ
            | {"API_HOST": "127.0.0.1", "API_PORT": "0", "TMPDIR": str(tmp_path)}
            | variables,
            stdout=subprocess.PIPE,
            stderr=subprocess.STDOUT,
            text=True,
        )
        processes.append(process)
        return process

    yield start_process
    for process in processes:
        process.terminate()


def wait_for_output(process, pattern):
    return next(match.group() for line in process.stdout if (match := re.search(pattern, line)))


@pytest.mark.parametrize("exit_signal", [signal.SIGINT, signal.SIGTERM])
def test_signal_removes_the_temporary_data_without_a_traceback(
    start_dev_server, engine, tmp_path, exit_signal
):
    process = start_dev_server("--temporary-database")
    database_name = wait_for_output(process, r"aplomb_temporary_\w+")
    wait_for_output(process, "Uvicorn running")

    process.send_signal(exit_signal)

    output, _ = process.communicate()
    assert process.returncode == 0
    assert "Traceback" not in output
    assert database_name not in inspect(engine).get_schema_names()
    assert list(tmp_path.iterdir()) == []


def test_unreachable_database_prints_one_line_without_the_password(start_dev_server, closed_port):
    process = start_dev_server(DATABASE_URL=f"mysql://root:s3cr3t@127.0.0.1:{closed_port}/aplomb")

    output, _ = process.communicate()

    [line] = output.splitlines()
    assert process.returncode == 1
    assert "Start MySQL or MariaDB" in line
    assert "s3cr3t" not in line
