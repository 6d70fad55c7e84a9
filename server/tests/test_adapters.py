import socket
import ssl

import pytest

from aplomb.adapters.event_bus import RedisEventBus
from aplomb.adapters.job_queue import create_celery_app
from aplomb.adapters.mailer import Mail, build_mime_message


def test_mime_message_has_a_text_and_an_html_part():
    mail = Mail(to="inspector@firm.example", subject="Code", text="Clé", html="<p>Clé</p>")

    message = build_mime_message(mail, "no-reply@aplomb.example")

    parts = {part.get_content_type(): part.get_content() for part in message.iter_parts()}
    assert parts == {"text/plain": "Clé\n", "text/html": "<p>Clé</p>\n"}


def test_unreachable_redis_is_logged_and_fails_no_request(closed_port, caplog):
    event_bus = RedisEventBus(f"redis://127.0.0.1:{closed_port}")

    event_bus.publish_event("updates")

    assert "Publishing to channel updates failed" in caplog.text


def test_hung_redis_delays_only_the_first_of_several_events(monkeypatch, caplog):
    monkeypatch.setattr("aplomb.adapters.event_bus.PUBLISH_TIMEOUT_SECONDS", 0.05)
    monkeypatch.setattr("aplomb.adapters.event_bus.PAUSE_AFTER_TIMEOUT_SECONDS", 60)
    with socket.create_server(("127.0.0.1", 0)) as hung_server:
        event_bus = RedisEventBus(f"redis://127.0.0.1:{hung_server.getsockname()[1]}")

        for channel in ("first", "second"):
            event_bus.publish_event(channel)

    assert [record.args[0] for record in caplog.records] == ["first"]


@pytest.mark.parametrize(
    ("query", "expected_options"),
    [
        ("", {"ssl_cert_reqs": ssl.CERT_REQUIRED}),
        # redis-py requires a valid certificate by default.
        ("?ssl_ca_certs=ca.pem", {"ssl_ca_certs": "ca.pem"}),
    ],
)
def test_celery_verifies_the_certificate_of_redis(query, expected_options):
    celery_app = create_celery_app(f"rediss://127.0.0.1/0{query}")

    assert celery_app.connection_for_write().ssl == expected_options
