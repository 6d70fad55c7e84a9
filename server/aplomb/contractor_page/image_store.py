"""Where the sources of the page's images and their cached renderings are in the object store."""

from uuid import UUID

from aplomb.adapters.object_store import ObjectStore
from aplomb.contractor_page.errors import PageNotFoundError
from aplomb.files.validation import JPEG_CONTENT_TYPE, JPEG_SIGNATURE

PNG_CONTENT_TYPE = "image/png"


def get_cache_object_name(project_id: UUID, cache_key: str) -> str:
    """The project's prefix makes its purge delete the cached images too."""
    return f"{project_id}/image-cache/{cache_key}"


def read_source_object(object_store: ObjectStore, object_name: str) -> bytes:
    content = object_store.get_object(object_name)
    if content is None:
        raise PageNotFoundError
    return content


def detect_content_type(content: bytes) -> str:
    return JPEG_CONTENT_TYPE if content.startswith(JPEG_SIGNATURE) else PNG_CONTENT_TYPE
