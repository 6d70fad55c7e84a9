"""SeaweedFS in two processes. An outage stops only the gateway, which restarts quickly, whereas
the storage delays writes for 15 s after it starts."""

import secrets
from pathlib import Path

import boto3

from tests.services.processes import HOST, ServiceProcess, allocate_port, is_listening

STORAGE_COMPONENTS = ("master", "volume", "filer")


class SeaweedStorage(ServiceProcess):
    def __init__(self, data_directory):
        self.http_ports = {component: allocate_port() for component in STORAGE_COMPONENTS}
        self.grpc_ports = {component: allocate_port() for component in STORAGE_COMPONENTS}
        self.filer_address = f"{HOST}:{self.http_ports['filer']}.{self.grpc_ports['filer']}"
        command = [
            "weed",
            "-logtostderr",
            "server",
            "-filer",
            "-dir=.",
            f"-ip={HOST}",
            f"-ip.bind={HOST}",
            *(f"-{component}.port={port}" for component, port in self.http_ports.items()),
            *(f"-{component}.port.grpc={port}" for component, port in self.grpc_ports.items()),
            "-filer.localSocket=filer.sock",
            "-master.peers=none",
            "-master.telemetry=false",
            "-volume.max=32",
            "-volume.minFreeSpace=0",
            "-volume.preStopSeconds=0",
        ]
        super().__init__(command, data_directory)

    def is_ready(self):
        return all(is_listening(port) for port in self.http_ports.values())

    def stop(self):
        super().stop()
        # No option moves these sockets, and the server does not always remove them.
        for component, port in self.grpc_ports.items():
            Path(f"/tmp/seaweedfs-{component}-grpc-{port}.sock").unlink(missing_ok=True)


class S3Gateway(ServiceProcess):
    """Refuses a request that is not signed with the credentials in `settings`."""

    def __init__(self, storage):
        self.port = allocate_port()
        self.settings = {
            "S3_ENDPOINT_URL": f"http://{HOST}:{self.port}",
            "S3_REGION": "ch-1",
            "S3_BUCKET": "aplomb",
            "S3_ACCESS_KEY_ID": "aplomb",
            "S3_SECRET_ACCESS_KEY": secrets.token_hex(),
        }
        command = [
            "weed",
            "-logtostderr",
            "s3",
            f"-filer={storage.filer_address}",
            f"-ip.bind={HOST}",
            f"-port={self.port}",
            f"-port.grpc={allocate_port()}",
            "-port.iceberg=0",
            "-localSocket=s3.sock",
        ]
        credentials = {
            "AWS_ACCESS_KEY_ID": self.settings["S3_ACCESS_KEY_ID"],
            "AWS_SECRET_ACCESS_KEY": self.settings["S3_SECRET_ACCESS_KEY"],
        }
        super().__init__(command, storage.working_directory, credentials)

    def is_ready(self):
        return is_listening(self.port)

    def create_bucket(self, name=None):
        self._create_client().create_bucket(Bucket=name or self.settings["S3_BUCKET"])

    def start_upload(self, name):
        """Leave an upload as a killed worker does."""
        client = self._create_client()
        location = {"Bucket": self.settings["S3_BUCKET"], "Key": name}
        upload_id = client.create_multipart_upload(**location)["UploadId"]
        client.upload_part(**location, UploadId=upload_id, PartNumber=1, Body=b"part")

    def list_upload_names(self, prefix):
        page = self._create_client().list_multipart_uploads(Bucket=self.settings["S3_BUCKET"])
        names = [upload["Key"] for upload in page.get("Uploads", [])]
        return [name for name in names if name.startswith(prefix)]

    def _create_client(self):
        return boto3.client(
            "s3",
            endpoint_url=self.settings["S3_ENDPOINT_URL"],
            region_name=self.settings["S3_REGION"],
            aws_access_key_id=self.settings["S3_ACCESS_KEY_ID"],
            aws_secret_access_key=self.settings["S3_SECRET_ACCESS_KEY"],
        )
