import json
from contextlib import contextmanager

from websockets.sync.client import connect

from aplomb.events.router import PULL_MESSAGE
from tests.services.waiting import TIMEOUT_SECONDS


def receive_message(websocket):
    return json.loads(websocket.recv(TIMEOUT_SECONDS))


@contextmanager
def open_event_socket(client, token):
    """Yield a WebSocket on the process of `client`, once its subscription is active."""
    url = client.base_url.copy_with(scheme="ws", path="/events")
    with connect(str(url), proxy=None) as websocket:
        websocket.send(json.dumps({"token": token}))
        assert receive_message(websocket) == PULL_MESSAGE
        yield websocket
