"""Every address here is a port of loopback that the test has reserved."""

from types import SimpleNamespace

import pytest
from pydantic import SecretStr

from aplomb.adapters.s3_client import create_s3_client


class RequestCapturedError(Exception):
    pass


def capture_upload_request(endpoint_url):
    """Return the signed request of an upload, without sending it."""
    settings = SimpleNamespace(
        s3_endpoint_url=endpoint_url,
        s3_region="ch-1",
        s3_access_key_id="aplomb",
        s3_secret_access_key=SecretStr("secret"),
    )
    client = create_s3_client(settings, timeout_seconds=1, attempt_count=1)

    def raise_request(request, **event_arguments):
        raise RequestCapturedError(request)

    client.meta.events.register("before-send", raise_request)
    with pytest.raises(RequestCapturedError) as capture:
        client.put_object(Bucket="bucket", Key="name", Body=b"")
    return capture.value.args[0]


def test_aws_configuration_does_not_redirect_an_upload(monkeypatch, tmp_path, closed_port):
    origin = f"http://localhost:{closed_port}"
    (tmp_path / ".aws").mkdir()
    (tmp_path / ".aws/config").write_text(
        f"[default]\nregion = us-east-1\nendpoint_url = {origin}/from-file\n"
        "s3 =\n  use_accelerate_endpoint = true\n  addressing_style = virtual\n"
    )
    environment = {
        "HOME": str(tmp_path),
        "AWS_ENDPOINT_URL": f"{origin}/from-variable",
        "AWS_ENDPOINT_URL_S3": f"{origin}/from-variable",
        "AWS_REGION": "us-east-1",
        "AWS_DEFAULT_REGION": "us-east-1",
        "AWS_PROFILE": "other",
        "AWS_ACCESS_KEY_ID": "other",
        "AWS_SECRET_ACCESS_KEY": "other",
        "AWS_USE_DUALSTACK_ENDPOINT": "true",
        "AWS_USE_FIPS_ENDPOINT": "true",
        # botocore refuses this value if it reads the variable, where "auto" would query metadata.
        "AWS_DEFAULTS_MODE": "unknown",
    }
    for name, value in environment.items():
        monkeypatch.setenv(name, value)

    request = capture_upload_request(origin)

    assert request.url == f"{origin}/bucket/name"
    access_key_id, _, region = request.headers["Authorization"].split(b"=")[1].split(b"/")[:3]
    assert (access_key_id, region) == (b"aplomb", b"ch-1")
