import pytest

from tests.routes import HTTP_ROUTES

KILOBYTE = 1024
MEGABYTE = 1024 * KILOBYTE

BODY_LIMITS = dict.fromkeys(HTTP_ROUTES, 64 * KILOBYTE) | {
    "POST /sync": 16 * MEGABYTE,
    "POST /photos": 50 * MEGABYTE + 64 * KILOBYTE,
    "POST /c/{token}/fix": 50 * MEGABYTE,
}
FORM_ROUTES = ["POST /photos", "POST /c/{token}/fix", "POST /c/{token}/dispute"]
BODY_ROUTES = [label for label, route in HTTP_ROUTES.items() if route.body_field]


def build_body(route, byte_count):
    """Return the content type and a well-formed body of `byte_count` bytes with no known field."""
    if route not in FORM_ROUTES:
        return "application/json", b"{}".ljust(byte_count)
    start = b'--boundary\r\nContent-Disposition: form-data; name="padding"; filename="a"\r\n\r\n'
    end = b"\r\n--boundary--\r\n"
    return "multipart/form-data; boundary=boundary", start.ljust(byte_count - len(end)) + end


def send_request(project, route, headers, content=None):
    method, path = route.format_map(project.path_parameters).split()
    headers = headers | {"Accept-Language": "en"}
    return project.inspector.client.request(method, path, headers=headers, content=content)


def assert_too_large(route, response):
    assert response.status_code == 413
    if " /c/" in route:
        assert "too large to send" in response.text
    elif " /d/" in route:
        assert response.headers["Content-Type"].startswith("text/html")
    elif not route.startswith("HEAD "):
        assert response.json()["errorCode"] == "payload_too_large"


@pytest.fixture(params=["signed in", "anonymous"])
def headers(request, populated_project):
    if request.param == "anonymous":
        return {}
    return {"Authorization": f"Bearer {populated_project.inspector.token}"}


@pytest.mark.parametrize("route", HTTP_ROUTES)
def test_content_length_over_the_limit_is_refused_without_the_body(
    populated_project, headers, route
):
    headers["Content-Length"] = str(BODY_LIMITS[route] + 1)

    response = send_request(populated_project, route, headers)

    assert_too_large(route, response)


def test_route_that_takes_no_body_does_not_run_with_one_over_the_limit(inspector):
    inspector.send_request("DELETE", "/me", content=bytes(BODY_LIMITS["DELETE /me"] + 1))

    assert inspector.send_request("GET", "/me").status_code == 200


@pytest.mark.parametrize("route", HTTP_ROUTES)
def test_chunked_body_over_the_limit_is_refused(populated_project, headers, route):
    headers["Content-Type"], body = build_body(route, BODY_LIMITS[route] + 1)

    response = send_request(populated_project, route, headers, iter([body]))

    assert response.request.headers["Transfer-Encoding"] == "chunked"
    assert_too_large(route, response)


@pytest.mark.parametrize("route", BODY_ROUTES)
def test_body_at_the_limit_reaches_validation(populated_project, route):
    content_type, body = build_body(route, BODY_LIMITS[route])
    token = populated_project.inspector.token
    headers = {"Content-Type": content_type, "Authorization": f"Bearer {token}"}

    response = send_request(populated_project, route, headers, body)

    assert response.status_code == (200 if route == "PATCH /me" else 422)
