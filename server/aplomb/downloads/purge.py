from datetime import timedelta

from sqlalchemy import Engine
from sqlmodel import Session, col, delete

from aplomb.adapters.object_store import ObjectStore
from aplomb.clock import get_current_time
from aplomb.downloads.models import DownloadLink

MAX_UPLOAD_DURATION = timedelta(days=1)


def purge_expired_downloads(engine: Engine, object_store: ObjectStore) -> None:
    """Delete the expired links, and the parts of files whose writer was killed."""
    now = get_current_time()
    with Session(engine) as session:
        session.exec(delete(DownloadLink).where(col(DownloadLink.expires_at) <= now))
        session.commit()
    object_store.abort_unfinished_uploads(now - MAX_UPLOAD_DURATION)
