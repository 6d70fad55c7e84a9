from pathlib import Path

from pydantic import Field, HttpUrl, MySQLDsn, NonNegativeInt

from aplomb.settings import BaseUrl, DatabaseSettings, JobSettings

SERVER_DIRECTORY = Path(__file__).parents[1]


class DevSettings(DatabaseSettings):
    database_url: MySQLDsn = MySQLDsn("mysql://root@127.0.0.1:3306/aplomb")
    api_host: str = "127.0.0.1"
    api_port: int = Field(default=8000, ge=0, le=65_535)
    dev_data_directory: Path = SERVER_DIRECTORY / ".dev-data"
    public_url: BaseUrl | None = None
    digest_quiet_seconds: NonNegativeInt = 15


def build_job_settings(settings: DevSettings) -> JobSettings:
    """Reminders are sent at any time, so that they can be tried at any time."""
    host = "127.0.0.1" if settings.api_host == "0.0.0.0" else settings.api_host
    return JobSettings(
        public_url=settings.public_url or HttpUrl(f"http://{host}:{settings.api_port}"),
        digest_quiet_seconds=settings.digest_quiet_seconds,
        reminder_weekdays=frozenset(range(1, 8)),
        reminder_hours=frozenset(range(24)),
    )
