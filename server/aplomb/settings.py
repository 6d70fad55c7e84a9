from datetime import datetime
from ipaddress import ip_address, ip_network
from typing import Annotated, Literal, TypeVar

from pydantic import (
    AfterValidator,
    EmailStr,
    Field,
    HttpUrl,
    MySQLDsn,
    NonNegativeInt,
    PositiveInt,
    RedisDsn,
    SecretStr,
    ValidationError,
)
from pydantic_settings import BaseSettings, SettingsConfigDict
from sqlalchemy import URL, make_url

from aplomb.clock import SITE_TIME_ZONE

PLACEHOLDER_MARKERS = (
    "changeme",
    "changethis",
    "replaceme",
    "placeholder",
    "yoursecret",
    "example",
)
DATABASE_TLS_OPTION_NAMES = {"ssl_ca", "ssl_cert", "ssl_key", "ssl_check_hostname"}


def reject_placeholder(secret: SecretStr) -> SecretStr:
    letters = "".join(filter(str.isalpha, secret.get_secret_value().lower()))
    if any(marker in letters for marker in PLACEHOLDER_MARKERS):
        raise ValueError("a placeholder is not accepted as a secret")
    return secret


def check_base_url(url: HttpUrl) -> HttpUrl:
    if any(part is not None for part in (url.username, url.password, url.query, url.fragment)):
        raise ValueError("a base URL has no credentials, query or fragment")
    return url


def check_proxy_networks(value: str) -> str:
    """uvicorn ignores a mistyped entry, and with `*` it takes the address that a client claims."""
    for entry in value.split(","):
        if ip_network(entry.strip()).prefixlen == 0:
            raise ValueError("a network of all addresses would trust every client as a proxy")
    return value


def is_loopback_host(host: str) -> bool:
    try:
        return ip_address(host.strip("[]")).is_loopback
    except ValueError:
        return host == "localhost"


def check_database_tls(url: MySQLDsn) -> MySQLDsn:
    """PyMySQL verifies nothing without `ssl_ca`, and silently ignores it beside other options.

    `ssl_verify_identity=true` skips the host name, and `ssl_disabled=false` turns TLS off.
    """
    options = {name: value for name, value in url.query_params() if name.startswith("ssl")}
    is_local_default = not options and is_loopback_host(url.host or "localhost")
    if is_local_default or options == {"ssl_disabled": "true"}:
        return url
    if unsupported_names := options.keys() - DATABASE_TLS_OPTION_NAMES:
        raise ValueError(f"replace {', '.join(sorted(unsupported_names))} with ssl_ca=FILE")
    if not options.get("ssl_ca"):
        raise ValueError(
            "set ssl_ca=FILE to verify the server, or only ssl_disabled=true on a trusted network"
        )
    return url


BaseUrl = Annotated[HttpUrl, AfterValidator(check_base_url)]
IsoWeekday = Annotated[int, Field(ge=1, le=7)]
Hour = Annotated[int, Field(ge=0, le=23)]
LogLevel = Literal["DEBUG", "INFO", "WARNING", "ERROR"]
Secret = Annotated[SecretStr, AfterValidator(reject_placeholder)]


class EnvironmentSettings(BaseSettings):
    model_config = SettingsConfigDict(env_ignore_empty=True)


class DatabaseSettings(EnvironmentSettings):
    database_url: Annotated[MySQLDsn, AfterValidator(check_database_tls)]

    def build_database_url(self, timeout_seconds: int) -> URL:
        """Without these options, PyMySQL waits forever for a server that hangs."""
        timeout = str(timeout_seconds)
        return make_url(str(self.database_url)).update_query_dict(
            {"read_timeout": timeout, "write_timeout": timeout}
        )


class LinkSettings(EnvironmentSettings):
    # The base of every link. It is a setting because a client controls the Host header.
    public_url: BaseUrl


class AppSettings(LinkSettings):
    """What the routes need, whichever adapters serve them."""

    jwt_secret: Secret = Field(min_length=32)
    sign_in_requests_per_client_per_hour: PositiveInt = 60


class JobSettings(LinkSettings):
    """What the mail jobs need, whichever process runs them."""

    digest_quiet_seconds: NonNegativeInt = 300
    digest_max_delay_seconds: NonNegativeInt = 3600
    reminder_weekdays: frozenset[IsoWeekday] = frozenset(range(1, 6))
    reminder_hours: frozenset[Hour] = frozenset(range(8, 17))

    def is_reminder_time(self, timestamp: datetime) -> bool:
        site_time = timestamp.astimezone(SITE_TIME_ZONE)
        return (
            site_time.isoweekday() in self.reminder_weekdays
            and site_time.hour in self.reminder_hours
        )


class ProductionSettings(AppSettings, JobSettings, DatabaseSettings):
    redis_url: RedisDsn
    # No default endpoint or region, so that a missing setting cannot store files abroad.
    s3_endpoint_url: HttpUrl
    s3_region: str
    s3_bucket: str
    s3_access_key_id: str
    s3_secret_access_key: Secret
    smtp_host: str
    smtp_port: PositiveInt = 587
    smtp_security: Literal["starttls", "tls", "none"] = "starttls"
    smtp_username: str | None = None
    smtp_password: Secret | None = None
    mail_sender_address: EmailStr
    log_level: LogLevel = "INFO"
    # Only validated here. uvicorn reads this variable itself, and trusts loopback without it.
    forwarded_allow_ips: Annotated[str, AfterValidator(check_proxy_networks)] | None = None


SettingsT = TypeVar("SettingsT", bound=EnvironmentSettings)


def load_settings(settings_class: type[SettingsT]) -> SettingsT:
    """Read the environment, or exit with the names (never the values) of the invalid variables."""
    try:
        return settings_class()
    except ValidationError as error:
        problems = [f"{str(item['loc'][0]).upper()}: {item['msg']}" for item in error.errors()]
        raise SystemExit(f"Invalid settings. {'; '.join(problems)}") from None
