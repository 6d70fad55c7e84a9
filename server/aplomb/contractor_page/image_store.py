"""Where the sources of the page's images and their cached renderings are in the object store."""

from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.errors import PageNotFoundError


def get_cache_object_name(project_id: UUID, cache_key: str) -> str:
    """The project's prefix makes its purge delete the cached images too."""
    return f"{project_id}/image-cache/{cache_key}"


def read_source_object(object_store: ObjectStore, object_name: str) -> bytes:
    content = object_store.get_object(object_name)
    if content is None:
        raise PageNotFoundError
    return content
