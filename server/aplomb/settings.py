from typing import Annotated, Literal, TypeVar

from pydantic import (
    AfterValidator,
    EmailStr,
    Field,
    HttpUrl,
    MySQLDsn,
    PositiveInt,
    RedisDsn,
    SecretStr,
    ValidationError,
)
from pydantic_settings import BaseSettings, SettingsConfigDict

PLACEHOLDER_MARKERS = (
    "changeme",
    "changethis",
    "replaceme",
    "placeholder",
    "yoursecret",
    "example",
)


def reject_placeholder(secret: SecretStr) -> SecretStr:
    letters = "".join(filter(str.isalpha, secret.get_secret_value().lower()))
    if any(marker in letters for marker in PLACEHOLDER_MARKERS):
        raise ValueError("a placeholder is not accepted as a secret")
    return secret


Secret = Annotated[SecretStr, AfterValidator(reject_placeholder)]


class EnvironmentSettings(BaseSettings):
    model_config = SettingsConfigDict(env_ignore_empty=True)


class DatabaseSettings(EnvironmentSettings):
    database_url: MySQLDsn


class AppSettings(EnvironmentSettings):
    """What the routes need, whichever adapters serve them."""

    jwt_secret: Secret = Field(min_length=32)
    sign_in_requests_per_client_per_hour: PositiveInt = 60


class ProductionSettings(AppSettings, DatabaseSettings):
    redis_url: RedisDsn
    # No default endpoint or region, so that files cannot land abroad by omission.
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


SettingsT = TypeVar("SettingsT", bound=EnvironmentSettings)


def load_settings(settings_class: type[SettingsT]) -> SettingsT:
    """Read the environment, or exit with the names (never the values) of the invalid variables."""
    try:
        return settings_class()
    except ValidationError as error:
        problems = [f"{str(item['loc'][0]).upper()}: {item['msg']}" for item in error.errors()]
        raise SystemExit(f"Invalid settings. {'; '.join(problems)}") from None
