import logging
from collections.abc import Generator, Iterator
from contextlib import AbstractContextManager, closing, contextmanager, suppress
from datetime import datetime
from typing import Any, Protocol

from botocore.exceptions import BotoCoreError, ClientError
from botocore.response import StreamingBody

from aplomb.adapters.object_writer import ObjectWriter
from aplomb.adapters.s3_client import create_s3_client
from aplomb.errors import ServiceUnavailableError
from aplomb.settings import ProductionSettings

CHUNK_BYTE_COUNT = 256 * 1024
# The attempts at a hung store end within a proxy's usual timeout of 60 s.
REQUEST_TIMEOUT_SECONDS = 15
ATTEMPT_COUNT = 3

ChunkStream = Generator[bytes, None, None]

logger = logging.getLogger(__name__)


class ObjectStoreUnavailableError(ServiceUnavailableError):
    """The store was unreachable or refused the request."""


class ObjectStore(Protocol):
    """Each method may raise `ObjectStoreUnavailableError`."""

    def put_object(self, name: str, content: bytes, content_type: str) -> None: ...

    def get_object(self, name: str) -> bytes | None:
        """Return the object's content, or None if `name` does not exist."""

    def open_object_writer(
        self, name: str, content_type: str
    ) -> AbstractContextManager[ObjectWriter]:
        """The object appears on exit. After an exception, nothing is stored."""

    def stream_object(self, name: str, byte_range: range | None = None) -> ChunkStream | None:
        """Return the content in chunks, or None if `name` does not exist.

        `byte_range` is not empty and lies within the object.
        """

    def delete_objects(self, prefix: str) -> None:
        """Delete every object whose name starts with `prefix`, which ends with a slash."""

    def abort_unfinished_uploads(self, started_before: datetime) -> None:
        """Delete the parts that a writer left when its process was killed."""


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
        self._client = create_s3_client(settings, REQUEST_TIMEOUT_SECONDS, ATTEMPT_COUNT)

    @convert_s3_errors()
    def check_bucket(self) -> None:
        self._client.head_bucket(Bucket=self._bucket)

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

    @contextmanager
    def open_object_writer(self, name: str, content_type: str) -> Iterator[ObjectWriter]:
        with convert_s3_errors():
            upload_id = self._client.create_multipart_upload(
                Bucket=self._bucket, Key=name, ContentType=content_type
            )["UploadId"]
        upload = {"Bucket": self._bucket, "Key": name, "UploadId": upload_id}
        parts: list[dict[str, Any]] = []

        @convert_s3_errors()
        def upload_part(content: bytes) -> None:
            part_number = len(parts) + 1
            response = self._client.upload_part(**upload, PartNumber=part_number, Body=content)
            parts.append({"PartNumber": part_number, "ETag": response["ETag"]})

        try:
            writer = ObjectWriter(upload_part)
            yield writer
            writer.write_last_part()
            with convert_s3_errors():
                self._client.complete_multipart_upload(**upload, MultipartUpload={"Parts": parts})
        except BaseException:
            # If this fails too, `abort_unfinished_uploads` deletes the parts later.
            with suppress(ObjectStoreUnavailableError):
                self._abort_upload(name, upload_id)
            raise

    @convert_s3_errors()
    def stream_object(self, name: str, byte_range: range | None = None) -> ChunkStream | None:
        options = {"Range": f"bytes={byte_range[0]}-{byte_range[-1]}"} if byte_range else {}
        try:
            response = self._client.get_object(Bucket=self._bucket, Key=name, **options)
        except self._client.exceptions.NoSuchKey:
            return None
        return iterate_chunks(response["Body"])

    @convert_s3_errors()
    def delete_objects(self, prefix: str) -> None:
        paginator = self._client.get_paginator("list_objects_v2")
        for page in paginator.paginate(Bucket=self._bucket, Prefix=prefix):
            # One request each: a bulk delete requires a checksum header that not all stores accept.
            for stored_object in page.get("Contents", []):
                self._client.delete_object(Bucket=self._bucket, Key=stored_object["Key"])

    @convert_s3_errors()
    def abort_unfinished_uploads(self, started_before: datetime) -> None:
        pages = self._client.get_paginator("list_multipart_uploads").paginate(Bucket=self._bucket)
        for upload in [upload for page in pages for upload in page.get("Uploads", [])]:
            started_at = upload.get("Initiated") or self._find_first_part_time(upload)
            if started_at is not None and started_at < started_before:
                self._abort_upload(upload["Key"], upload["UploadId"])

    def _find_first_part_time(self, upload: dict[str, Any]) -> datetime | None:
        """For a store that does not date its uploads, such as SeaweedFS."""
        parts = self._client.list_parts(
            Bucket=self._bucket, Key=upload["Key"], UploadId=upload["UploadId"], MaxParts=1
        ).get("Parts")
        return parts[0]["LastModified"] if parts else None

    @convert_s3_errors()
    def _abort_upload(self, name: str, upload_id: str) -> None:
        with suppress(self._client.exceptions.NoSuchUpload):
            self._client.abort_multipart_upload(Bucket=self._bucket, Key=name, UploadId=upload_id)


def iterate_chunks(body: StreamingBody) -> ChunkStream:
    with convert_s3_errors(), closing(body):
        yield from body.iter_chunks(CHUNK_BYTE_COUNT)
