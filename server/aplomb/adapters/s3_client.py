import os
from typing import Any

import boto3
from botocore.config import Config
from botocore.session import Session

from aplomb.settings import ProductionSettings

MAX_CONNECT_TIMEOUT_SECONDS = 5

# Each value is (key in the config file, environment variable, default, converter). Without the
# first two, the machine's AWS_* variables and ~/.aws cannot set it.
FIXED_SESSION_VARIABLES: dict[str, Any] = {
    "profile": (None, None, None, None),
    "config_file": (None, None, os.devnull, None),
    "credentials_file": (None, None, os.devnull, None),
    "data_path": (None, None, None, None),
    # In the mode "auto", botocore asks the instance metadata service for the region.
    "defaults_mode": (None, None, "standard", None),
    # Client-side monitoring sends a record of each request to another host.
    "csm_enabled": (None, None, False, None),
}


def create_s3_client(settings: ProductionSettings, timeout_seconds: int, attempt_count: int) -> Any:
    """Return a client that connects to `settings.s3_endpoint_url` and nowhere else.

    With explicit credentials, botocore skips its credential chain, and so instance metadata.
    """
    session = boto3.Session(botocore_session=Session(FIXED_SESSION_VARIABLES))
    return session.client(
        "s3",
        endpoint_url=str(settings.s3_endpoint_url),
        region_name=settings.s3_region,
        aws_access_key_id=settings.s3_access_key_id,
        aws_secret_access_key=settings.s3_secret_access_key.get_secret_value(),
        config=Config(
            use_dualstack_endpoint=False,
            use_fips_endpoint=False,
            s3={"addressing_style": "path"},
            connect_timeout=min(timeout_seconds, MAX_CONNECT_TIMEOUT_SECONDS),
            read_timeout=timeout_seconds,
            retries={"mode": "standard", "total_max_attempts": attempt_count},
            # Several S3-compatible stores reject the checksum trailers sent by default.
            request_checksum_calculation="when_required",
        ),
    )
