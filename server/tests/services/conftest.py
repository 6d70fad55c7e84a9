"""Replaces `client` and `inspector`, so that the other fixtures reach the production entry."""

import json
import secrets
import signal

import httpx2
import pytest
from pydantic import SecretStr

from aplomb.adapters.object_store import S3ObjectStore
from aplomb.settings import ProductionSettings
from tests.contractor_page.link import create_link
from tests.inspector import create_account
from tests.services.backing_services import DatabaseRelay, Mailpit, Redis
from tests.services.production_entries import ApiProcess, Beat, Worker
from tests.services.seaweedfs import S3Gateway, SeaweedStorage
from tests.services.waiting import TIMEOUT_SECONDS


@pytest.fixture(scope="session")
def redis(tmp_path_factory):
    with Redis(tmp_path_factory.mktemp("redis")) as redis:
        yield redis


@pytest.fixture(scope="session")
def mailpit(tmp_path_factory):
    with Mailpit(tmp_path_factory.mktemp("mailpit")) as mailpit:
        yield mailpit


@pytest.fixture(scope="session")
def seaweed_storage(tmp_path_factory):
    with SeaweedStorage(tmp_path_factory.mktemp("seaweedfs")) as storage:
        yield storage


@pytest.fixture(scope="session")
def s3_gateway(seaweed_storage):
    with S3Gateway(seaweed_storage) as gateway:
        yield gateway


@pytest.fixture(scope="session")
def production_settings(engine, redis, mailpit, s3_gateway):
    return {
        "DATABASE_URL": engine.url.render_as_string(hide_password=False),
        "JWT_SECRET": secrets.token_hex(),
        "MAIL_SENDER_ADDRESS": "no-reply@aplomb.example",
        "PUBLIC_URL": "https://api.aplomb.example",
        # The processes use the real clock, so every mail must be due at any time.
        "DIGEST_QUIET_SECONDS": "0",
        "REMINDER_WEEKDAYS": json.dumps(list(range(1, 8))),
        "REMINDER_HOURS": json.dumps(list(range(24))),
        **redis.settings,
        **mailpit.settings,
        **s3_gateway.settings,
    }


@pytest.fixture(scope="session")
def database_relay(engine):
    with DatabaseRelay(engine.url) as relay:
        yield relay


@pytest.fixture(scope="session")
def process_settings(production_settings, database_relay):
    return production_settings | database_relay.settings | {"LOG_LEVEL": "DEBUG"}


@pytest.fixture(scope="session")
def api_processes(process_settings, tmp_path_factory):
    log_directory = tmp_path_factory.mktemp("api")
    # The tests connect from loopback, which only the first process takes for a proxy.
    second_settings = process_settings | {"FORWARDED_ALLOW_IPS": "192.0.2.0/24"}
    with (
        ApiProcess(process_settings, log_directory / "first.log") as first,
        ApiProcess(second_settings, log_directory / "second.log") as second,
    ):
        yield first, second


@pytest.fixture(scope="session")
def worker(process_settings, tmp_path_factory):
    with Worker(process_settings, tmp_path_factory.mktemp("worker")) as worker:
        yield worker


@pytest.fixture(scope="session")
def beat(process_settings, tmp_path_factory):
    """It has its own Redis, so that no worker runs a periodic task that a test does not expect."""
    data_directory = tmp_path_factory.mktemp("beat")
    with (
        Redis(data_directory) as redis,
        Beat(process_settings | redis.settings, data_directory) as beat,
    ):
        yield beat


@pytest.fixture(scope="session", autouse=True)
def handle_sigterm():
    """pytest tears fixtures down on KeyboardInterrupt, but not on SIGTERM."""
    signal.signal(signal.SIGTERM, signal.default_int_handler)


@pytest.fixture(scope="session", autouse=True)
def prepare_services(
    redis, mailpit, seaweed_storage, s3_gateway, database_relay, api_processes, worker, beat
):
    """Waiting here, and not in each fixture, lets the processes start in parallel."""
    services = (redis, mailpit, seaweed_storage, s3_gateway, database_relay)
    for process in (*services, *api_processes, worker, beat):
        process.wait_until_ready()
    s3_gateway.create_bucket()


@pytest.fixture(autouse=True)
def print_process_logs(api_processes, worker):
    """pytest shows this output if the test fails."""
    log_paths = [process.log_path for process in (*api_processes, worker)]
    offsets = {path: path.stat().st_size for path in log_paths}
    yield
    for path, offset in offsets.items():
        print(f"{path}:\n{path.read_bytes()[offset:].decode()}")


def create_client(api_process):
    return httpx2.Client(
        base_url=api_process.url,
        # uvicorn could close an idle connection just as a test reuses it.
        headers={"Connection": "close"},
        timeout=TIMEOUT_SECONDS,
        trust_env=False,
    )


@pytest.fixture
def client(api_processes):
    with create_client(api_processes[0]) as client:
        yield client


@pytest.fixture
def other_process_client(api_processes):
    with create_client(api_processes[1]) as client:
        yield client


@pytest.fixture
def inspector(client, engine, production_settings):
    return create_account(client, engine, SecretStr(production_settings["JWT_SECRET"]))


@pytest.fixture
def object_store(monkeypatch, production_settings):
    for name, value in production_settings.items():
        monkeypatch.setenv(name, value)
    return S3ObjectStore(ProductionSettings())


@pytest.fixture
def link(project):
    return create_link(project)
