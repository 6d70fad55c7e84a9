from sqlalchemy import BigInteger
from sqlmodel import Field, SQLModel

ZIP_CONTENT_TYPE = "application/zip"
XLSX_CONTENT_TYPE = "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet"


class DownloadableFile(SQLModel):
    """An object whose content never changes, and the name under which its reader saves it."""

    object_name: str = Field(max_length=255)
    file_name: str = Field(max_length=255)
    content_type: str = Field(max_length=128)
    byte_count: int = Field(sa_type=BigInteger)
