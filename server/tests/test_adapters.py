from aplomb.adapters.event_bus import RedisEventBus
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
