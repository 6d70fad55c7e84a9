import logging
from collections.abc import Iterator
from contextlib import contextmanager
from typing import Protocol

import boto3
from botocore.config import Config
from botocore.exceptions import BotoCoreError, ClientError

from aplomb.settings import ProductionSettings

logger = logging.getLogger(__name__)


class ObjectStoreUnavailableError(Exception):
    """The store was unreachable or refused the request."""


class ObjectStore(Protocol):
    """Each method may raise `ObjectStoreUnavailableError`."""

    def put_object(self, name: str, content: bytes, content_type: str) -> None: ...

    def get_object(self, name: str) -> bytes | None:
        """Return the object's content, or None if `name` does not exist."""

    def delete_objects(self, prefix: str) -> None:
        """Delete every object whose name starts with `prefix`, which ends with a slash."""


@contextmanager
def convert_s3_errors() -> Iterator[None]:
    try:
        yield
    except (BotoCoreError, ClientError) as error:
        # Logged here, since a caller may handle the error by asking its user to retry.
        logger.error("Object store request failed: %s", error)
        raise ObjectStoreUnavailableError(str(error)) from error


class S3ObjectStore:
    def __init__(self, settings: ProductionSettings) -> None:
        self._bucket = settings.s3_bucket
        self._client = boto3.client(
            "s3",
            endpoint_url=str(settings.s3_endpoint_url),
            region_name=settings.s3_region,
            aws_access_key_id=settings.s3_access_key_id,
            aws_secret_access_key=settings.s3_secret_access_key.get_secret_value(),
            config=Config(
                connect_timeout=5,
                # Three attempts at a hung store then end within a proxy's usual 60 s timeout.
                read_timeout=15,
                retries={"mode": "standard"},
                # Several S3-compatible stores reject the checksum trailers sent by default.
                request_checksum_calculation="when_required",
            ),
        )

    @convert_s3_errors()
    def put_object(self, name: str, content: bytes, content_type: str) -> None:
        self._client.put_object(
            Bucket=self._bucket, Key=name, Body=content, ContentType=content_type
        )

    @convert_s3_errors()
    def get_object(self, name: str) -> bytes | None:
        try:
            response = self._client.get_object(Bucket=self._bucket, Key=name)
        except self._client.exceptions.NoSuchKey:
            return None
        content: bytes = response["Body"].read()
        return content

    @convert_s3_errors()
    def delete_objects(self, prefix: str) -> None:
        paginator = self._client.get_paginator("list_objects_v2")
        for page in paginator.paginate(Bucket=self._bucket, Prefix=prefix):
            # One request each: a bulk delete requires a checksum header that not all stores accept.
            for stored_object in page.get("Contents", []):
                self._client.delete_object(Bucket=self._bucket, Key=stored_object["Key"])
