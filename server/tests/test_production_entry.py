import runpy
import secrets
from unittest.mock import Mock

import pytest
from fastapi.testclient import TestClient

from aplomb.adapters.job_queue import (
    RUN_EXPORT_TASK,
    SEND_MAIL_TASK,
    SEND_NOTICE_TASK,
    SEND_REPORT_MAIL_TASK,
)
from aplomb.settings import DatabaseSettings, load_settings

ENQUEUED_TASK_NAMES = {RUN_EXPORT_TASK, SEND_MAIL_TASK, SEND_NOTICE_TASK, SEND_REPORT_MAIL_TASK}

# Starting connects to none of these services.
ENVIRONMENT = {
    "DATABASE_URL": "mysql://aplomb@127.0.0.1/aplomb",
    "JWT_SECRET": secrets.token_hex(),
    "PUBLIC_URL": "https://api.aplomb.example",
    "REDIS_URL": "redis://127.0.0.1",
    "S3_ENDPOINT_URL": "http://127.0.0.1",
    "S3_REGION": "ch-1",
    "S3_BUCKET": "aplomb",
    "S3_ACCESS_KEY_ID": "aplomb",
    "S3_SECRET_ACCESS_KEY": secrets.token_hex(),
    "SMTP_HOST": "127.0.0.1",
    "MAIL_SENDER_ADDRESS": "no-reply@aplomb.example",
}


@pytest.fixture(autouse=True)
def set_environment(monkeypatch):
    for name, value in ENVIRONMENT.items():
        monkeypatch.setenv(name, value)


@pytest.fixture(autouse=True)
def keep_process_state(monkeypatch):
    monkeypatch.setattr("gc.freeze", Mock())
    monkeypatch.setattr("aplomb.logs.configuration.configure_logging", Mock())


def test_api_starts_with_complete_settings():
    app = runpy.run_module("aplomb.main")["app"]

    assert TestClient(app).get("/health").status_code == 204


def test_beat_schedules_every_task_that_the_api_does_not_enqueue():
    celery_app = runpy.run_module("aplomb.worker")["app"]
    task_names = {name for name in celery_app.tasks if name.startswith("aplomb.")}

    scheduled_names = {entry["task"] for entry in celery_app.conf.beat_schedule.values()}

    assert scheduled_names == task_names - ENQUEUED_TASK_NAMES


def test_worker_reconnects_to_redis_without_a_retry_limit():
    assert runpy.run_module("aplomb.worker")["app"].conf.broker_connection_max_retries is None


@pytest.mark.parametrize(
    "public_url",
    ["api.aplomb.example", "https://aplomb.example/?a=1", "https://a:b@aplomb.example"],
)
def test_public_url_that_cannot_prefix_a_link_stops_the_start(monkeypatch, public_url):
    monkeypatch.setenv("PUBLIC_URL", public_url)

    with pytest.raises(SystemExit, match="PUBLIC_URL"):
        runpy.run_module("aplomb.worker")


@pytest.mark.parametrize("module", ["aplomb.main", "aplomb.worker"])
@pytest.mark.parametrize("name", ENVIRONMENT)
def test_missing_setting_stops_the_start_and_is_named(monkeypatch, module, name):
    monkeypatch.delenv(name)

    with pytest.raises(SystemExit, match=f"{name}: Field required"):
        runpy.run_module(module)


@pytest.mark.parametrize("module", ["aplomb.main", "aplomb.worker"])
@pytest.mark.parametrize("name", ["S3_ENDPOINT_URL", "S3_REGION"])
def test_aws_variables_do_not_replace_an_empty_store_location(monkeypatch, module, name):
    monkeypatch.setenv("AWS_ENDPOINT_URL", ENVIRONMENT["S3_ENDPOINT_URL"])
    monkeypatch.setenv("AWS_DEFAULT_REGION", "us-east-1")
    monkeypatch.setenv(name, "")

    with pytest.raises(SystemExit, match=f"{name}: Field required"):
        runpy.run_module(module)


@pytest.mark.parametrize("value", ["*", "0.0.0.0/0", "192.0.2.1,::/0", "proxy", "192.0.2.1/24"])
def test_unsafe_or_mistyped_proxy_list_stops_the_start(monkeypatch, value):
    monkeypatch.setenv("FORWARDED_ALLOW_IPS", value)

    with pytest.raises(SystemExit, match="FORWARDED_ALLOW_IPS"):
        runpy.run_module("aplomb.main")


@pytest.mark.parametrize(
    "query",
    [
        "ssl=true",
        "ssl_ca=",
        "ssl_check_hostname=true",
        "ssl_cert=client.pem&ssl_key=client.key",
        "ssl_ca=ca.pem&ssl_verify_identity=true",
        "ssl_ca=ca.pem&ssl_disabled=false",
    ],
)
def test_database_tls_without_verification_stops_the_start(monkeypatch, query):
    monkeypatch.setenv("DATABASE_URL", f"{ENVIRONMENT['DATABASE_URL']}?{query}")

    with pytest.raises(SystemExit, match=r"DATABASE_URL: .*ssl_ca=FILE"):
        load_settings(DatabaseSettings)


@pytest.mark.parametrize("host", ["db.example", "192.0.2.1", "[2001:db8::1]", "localhost.example"])
def test_remote_database_without_a_tls_option_stops_the_start(monkeypatch, host):
    monkeypatch.setenv("DATABASE_URL", f"mysql://aplomb@{host}/aplomb")

    with pytest.raises(SystemExit, match=r"DATABASE_URL: .*ssl_ca=FILE"):
        load_settings(DatabaseSettings)


@pytest.mark.parametrize("host", ["localhost", "127.0.0.1", "[::1]"])
def test_loopback_database_needs_no_tls_option(monkeypatch, host):
    monkeypatch.setenv("DATABASE_URL", f"mysql://aplomb@{host}/aplomb")

    assert load_settings(DatabaseSettings).database_url.host == host


@pytest.mark.parametrize(
    "query",
    ["ssl_ca=ca.pem", "ssl_ca=ca.pem&ssl_cert=client.pem&ssl_key=client.key", "ssl_disabled=true"],
)
def test_verified_or_disabled_database_tls_is_accepted(monkeypatch, query):
    monkeypatch.setenv("DATABASE_URL", f"mysql://aplomb@db.example/aplomb?{query}")

    assert load_settings(DatabaseSettings).database_url.query == query


@pytest.mark.parametrize(
    ("name", "value"),
    [
        ("JWT_SECRET", "4f9a1c"),
        ("JWT_SECRET", "please-change-me-before-going-to-production"),
        ("S3_SECRET_ACCESS_KEY", "YOUR_SECRET"),
        ("SMTP_PASSWORD", "changethis"),
    ],
)
def test_weak_secret_stops_the_start_and_is_not_printed(monkeypatch, name, value):
    monkeypatch.setenv(name, value)

    with pytest.raises(SystemExit, match=name) as system_exit:
        runpy.run_module("aplomb.main")

    assert value not in str(system_exit.value)
