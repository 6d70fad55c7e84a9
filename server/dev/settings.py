from pathlib import Path

from pydantic import Field, MySQLDsn

from aplomb.settings import DatabaseSettings

SERVER_DIRECTORY = Path(__file__).parents[1]


class DevSettings(DatabaseSettings):
    database_url: MySQLDsn = MySQLDsn("mysql://root@127.0.0.1:3306/aplomb")
    api_host: str = "127.0.0.1"
    api_port: int = Field(default=8000, ge=0, le=65_535)
    dev_data_directory: Path = SERVER_DIRECTORY / ".dev-data"
