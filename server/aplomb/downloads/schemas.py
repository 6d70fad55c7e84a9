from aplomb.field_types import UtcDateTime
from aplomb.schemas import ApiSchema


class DownloadLinkResponse(ApiSchema):
    """Whoever has `url` can download the file until `expiresAt`, without an account."""

    url: str
    expires_at: UtcDateTime
