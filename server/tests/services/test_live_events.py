import pytest
from websockets import CloseCode, ConnectionClosed

from aplomb.events.router import PULL_MESSAGE
from tests.services.event_socket import open_event_socket, receive_message

pytestmark = pytest.mark.services


def test_fix_reaches_a_socket_on_the_other_process(inspector, link, other_process_client):
    defect = link.create_defect()

    with open_event_socket(other_process_client, inspector.token) as websocket:
        link.post_fix(defect)

        assert receive_message(websocket) == PULL_MESSAGE


def test_redis_outage_closes_the_socket_so_that_the_app_reconnects(inspector, client, redis):
    with (
        open_event_socket(client, inspector.token) as websocket,
        redis.simulate_outage(),
        pytest.raises(ConnectionClosed),
    ):
        receive_message(websocket)

    assert websocket.close_code == CloseCode.TRY_AGAIN_LATER


def test_subscription_to_a_hung_redis_times_out(inspector, client, redis):
    with (
        redis.simulate_hang(),
        pytest.raises(ConnectionClosed) as closure,
        open_event_socket(client, inspector.token),
    ):
        pass

    assert closure.value.rcvd.code == CloseCode.TRY_AGAIN_LATER


def test_fix_reaches_a_socket_after_redis_restarts(inspector, link, other_process_client, redis):
    defect = link.create_defect()
    redis.restart()

    with open_event_socket(other_process_client, inspector.token) as websocket:
        link.post_fix(defect)

        assert receive_message(websocket) == PULL_MESSAGE


def test_fix_during_a_redis_outage_is_kept(project, link, redis):
    defect = link.create_defect()

    with redis.simulate_outage():
        response = link.post_fix(defect)

    assert response.status_code == 303
    assert project.get_record("defect", defect["id"])["status"] == "fix_reported"
