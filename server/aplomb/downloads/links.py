import secrets
from datetime import datetime, timedelta
from hashlib import sha256
from uuid import UUID

from sqlmodel import Session, col, delete, func, select

from aplomb.clock import get_current_time
from aplomb.downloads.files import DownloadableFile
from aplomb.downloads.models import DownloadLink
from aplomb.downloads.schemas import DownloadLinkResponse
from aplomb.projects.models import Project
from aplomb.settings import LinkSettings

TOKEN_BYTE_COUNT = 32
LINK_LIFETIME = timedelta(days=7)


def create_download_link(
    session: Session, settings: LinkSettings, project_id: UUID, file: DownloadableFile
) -> DownloadLinkResponse:
    """The caller commits. Only the token's hash is stored, so the URL cannot be read again."""
    token = secrets.token_hex(TOKEN_BYTE_COUNT)
    expires_at = get_current_time() + LINK_LIFETIME
    session.add(
        DownloadLink(
            token_sha256=hash_token(token),
            project_id=project_id,
            expires_at=expires_at,
            **file.model_dump(),
        )
    )
    url = f"{str(settings.public_url).rstrip('/')}/d/{token}"
    return DownloadLinkResponse(url=url, expires_at=expires_at)


def find_download_link(session: Session, token: str) -> DownloadLink | None:
    """Return None if `token` is unknown or expired, or if its project is deleted."""
    query = (
        select(DownloadLink)
        .join(Project)
        .where(
            DownloadLink.token_sha256 == hash_token(token),
            DownloadLink.expires_at > get_current_time(),
            col(Project.deleted_at).is_(None),
        )
    )
    return session.exec(query).first()


def count_download_links(
    session: Session, project_id: UUID, object_name: str, created_after: datetime
) -> int:
    query = select(func.count()).where(
        DownloadLink.project_id == project_id,
        DownloadLink.object_name == object_name,
        DownloadLink.expires_at > created_after + LINK_LIFETIME,
    )
    return session.exec(query).one()


def delete_download_links(session: Session, project_id: UUID, object_name: str) -> None:
    """The caller commits."""
    session.exec(
        delete(DownloadLink).where(
            col(DownloadLink.project_id) == project_id, col(DownloadLink.object_name) == object_name
        )
    )


def hash_token(token: str) -> str:
    return sha256(token.encode()).hexdigest()
