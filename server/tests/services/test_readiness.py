import pytest

pytestmark = pytest.mark.services


def get_readiness(client):
    response = client.get("/ready")
    return response.status_code, response.json()


def test_process_is_ready_with_all_services(client):
    assert get_readiness(client) == (200, {"status": "ready", "unavailableServices": []})


@pytest.mark.parametrize("failure", ["simulate_outage", "simulate_hang"])
def test_process_stays_in_service_without_redis_and_the_store(client, redis, s3_gateway, failure):
    with getattr(redis, failure)(), getattr(s3_gateway, failure)():
        readiness = get_readiness(client)

    expected_body = {"status": "degraded", "unavailableServices": ["redis", "object_store"]}
    assert readiness == (200, expected_body)


@pytest.mark.parametrize("failure", ["simulate_outage", "simulate_hang"])
def test_process_is_unavailable_without_the_database(client, database_relay, failure):
    with getattr(database_relay, failure)():
        readiness = get_readiness(client)

    assert readiness == (503, {"status": "unavailable", "unavailableServices": ["database"]})


def test_process_is_alive_without_the_database(client, database_relay):
    with database_relay.simulate_outage():
        assert client.get("/health").status_code == 204


def test_process_is_ready_again_after_an_outage(client, database_relay, redis, s3_gateway):
    with database_relay.simulate_outage(), redis.simulate_outage(), s3_gateway.simulate_outage():
        client.get("/ready")

    assert client.get("/ready").json()["status"] == "ready"
