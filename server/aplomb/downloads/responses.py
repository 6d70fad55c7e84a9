from contextlib import closing
from hashlib import sha256

from fastapi import Request, Response, status
from fastapi.responses import StreamingResponse
from starlette.types import Receive, Scope, Send

from aplomb.adapters.object_store import ChunkStream, ObjectStore
from aplomb.downloads.files import DownloadableFile
from aplomb.downloads.headers import build_content_disposition, parse_range_header
from aplomb.errors import ApiError, ErrorCode

PRIVACY_HEADERS = {
    "Cache-Control": "no-store",
    "Referrer-Policy": "no-referrer",
    "X-Content-Type-Options": "nosniff",
    "X-Robots-Tag": "noindex, nofollow",
}


class ObjectResponse(StreamingResponse):
    """Closes its stream, and so the connection to the store, also if the client disconnects."""

    def __init__(self, chunks: ChunkStream, status_code: int, headers: dict[str, str]) -> None:
        super().__init__(chunks, status_code, headers)
        self._chunks = chunks

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        with closing(self._chunks):
            await super().__call__(scope, receive, send)


def create_download_response(
    request: Request, object_store: ObjectStore, file: DownloadableFile
) -> Response:
    """Answer a GET or a HEAD of `file`, or of the single range that `request` names."""
    entity_tag = f'"{sha256(file.object_name.encode()).hexdigest()}"'
    byte_range = None
    if request.method == "GET" and request.headers.get("If-Range", entity_tag) == entity_tag:
        byte_range = parse_range_header(request.headers.get("Range", ""), file.byte_count)
    if byte_range is not None and not byte_range:
        headers = PRIVACY_HEADERS | {"Content-Range": f"bytes */{file.byte_count}"}
        return Response(status_code=status.HTTP_416_RANGE_NOT_SATISFIABLE, headers=headers)

    headers = PRIVACY_HEADERS | {
        "Accept-Ranges": "bytes",
        "Content-Disposition": build_content_disposition(file.file_name),
        "Content-Length": str(len(byte_range) if byte_range else file.byte_count),
        "Content-Type": file.content_type,
        "ETag": entity_tag,
    }
    if request.method == "HEAD":
        return Response(headers=headers)
    chunks = object_store.stream_object(file.object_name, byte_range)
    if chunks is None:
        raise ApiError(ErrorCode.FILE_NOT_FOUND, f"object {file.object_name} was not found")
    if byte_range is None:
        return ObjectResponse(chunks, status.HTTP_200_OK, headers)
    headers["Content-Range"] = f"bytes {byte_range[0]}-{byte_range[-1]}/{file.byte_count}"
    return ObjectResponse(chunks, status.HTTP_206_PARTIAL_CONTENT, headers)
