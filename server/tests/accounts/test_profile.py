import pytest


@pytest.mark.parametrize(
    "update",
    [{"name": "Direction des travaux"}, {"language": "de"}, {"isFixNotificationEnabled": False}],
)
def test_profile_update_changes_only_the_named_field(inspector, update):
    inspector.send_request("PATCH", "/me", json=update)

    assert inspector.send_request("GET", "/me").json() == inspector.user | update


def test_profile_update_refuses_a_new_address(inspector):
    response = inspector.send_request("PATCH", "/me", json={"email": "other@firm.example"})

    assert response.status_code == 422
