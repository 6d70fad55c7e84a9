"""The services whose `settings` point the production adapters at them."""

import sys
from uuid import uuid4

import httpx2

from dev.settings import SERVER_DIRECTORY
from tests.services.processes import HOST, ServiceProcess, allocate_port, is_listening
from tests.services.waiting import wait_until

MYSQL_PORT = 3306


class Redis(ServiceProcess):
    """Persists nothing, so a restart loses the queued tasks."""

    def __init__(self, data_directory):
        self.port = allocate_port()
        self.password = uuid4().hex
        self.url = f"redis://:{self.password}@{HOST}:{self.port}"
        self.settings = {"REDIS_URL": self.url}
        command = ["redis-server", "--bind", HOST, "--port", str(self.port), "--save", ""]
        super().__init__([*command, "--requirepass", self.password], data_directory)

    def is_ready(self):
        return is_listening(self.port)


class DatabaseRelay(ServiceProcess):
    """Its outage looks like that of the database server, which the tests do not own."""

    def __init__(self, database_url):
        self.port = allocate_port()
        relay_url = database_url.set(host=HOST, port=self.port)
        self.settings = {"DATABASE_URL": relay_url.render_as_string(hide_password=False)}
        arguments = [str(self.port), database_url.host, str(database_url.port or MYSQL_PORT)]
        command = [sys.executable, "-m", "tests.services.tcp_relay", *arguments]
        super().__init__(command, SERVER_DIRECTORY)

    def is_ready(self):
        return is_listening(self.port)


class Mailpit(ServiceProcess):
    """An SMTP server that relays nothing, and keeps its mails across a restart."""

    def __init__(self, data_directory):
        self.smtp_port = allocate_port()
        self.http_port = allocate_port()
        self.settings = {
            "SMTP_HOST": HOST,
            "SMTP_PORT": str(self.smtp_port),
            "SMTP_SECURITY": "none",
        }
        command = [
            "mailpit",
            f"--smtp={HOST}:{self.smtp_port}",
            f"--listen={HOST}:{self.http_port}",
            "--database=mailpit.db",
            "--disable-version-check",
            "--smtp-disable-rdns",
            "--smtp-strict-rfc-headers",
        ]
        super().__init__(command, data_directory)

    def is_ready(self):
        return is_listening(self.smtp_port) and is_listening(self.http_port)

    def list_mails(self, address):
        """Return the mails for `address`, oldest first, in the format of Mailpit's API."""
        summaries = self._fetch_json("search", query=f"to:{address}")["messages"]
        return [self._fetch_json(f"message/{summary['ID']}") for summary in reversed(summaries)]

    def wait_for_mails(self, address):
        return wait_until(lambda: self.list_mails(address), f"{address} has a mail")

    def read_attachment(self, mail, attachment):
        return self._fetch_response(f"message/{mail['ID']}/part/{attachment['PartID']}").content

    def _fetch_json(self, path, **params):
        return self._fetch_response(path, **params).json()

    def _fetch_response(self, path, **params):
        url = f"http://{HOST}:{self.http_port}/api/v1/{path}"
        return httpx2.get(url, params=params, trust_env=False).raise_for_status()
