"""Keeps rendered lists in memory, since a whole crew opens a link when it arrives."""

import gzip
from collections.abc import Hashable
from hashlib import sha256
from threading import Condition

from cachetools import TTLCache, cached
from fastapi import Response, status
from fastapi.responses import HTMLResponse
from sqlmodel import Session
from starlette.datastructures import Headers

from aplomb.clock import convert_to_site_date, get_current_time
from aplomb.contractor_page.defect_cards import DefectGroup
from aplomb.contractor_page.link import Link
from aplomb.contractor_page.queries import get_project_state
from aplomb.contractor_page.rendering import render_defect_list

MAX_CACHE_BYTES = 16 * 1024 * 1024
CACHE_TTL_SECONDS = 600
# The default, 9, takes a quarter longer and saves 3 % of the bytes.
COMPRESSION_LEVEL = 6


def _build_cache_key(session: Session, link: Link, group: DefectGroup) -> Hashable:
    return (
        link.token,
        group,
        # Every change of a record, by any process, increments the project's row version. The
        # upload of a plan changes no record, so the uploaded plans are counted.
        get_project_state(session, link.contractor),
        # The contractor was loaded earlier, so it can be older than that row version.
        link.contractor.row_version,
        convert_to_site_date(get_current_time()),
    )


# With the condition, concurrent requests for one key wait for a single rendering.
@cached(
    TTLCache(MAX_CACHE_BYTES, CACHE_TTL_SECONDS, getsizeof=len),
    key=_build_cache_key,
    condition=Condition(),
)
def get_compressed_list(session: Session, link: Link, group: DefectGroup) -> bytes:
    page = render_defect_list(session, link, group, None).encode()
    # Without a timestamp, an unchanged list keeps its ETag.
    return gzip.compress(page, COMPRESSION_LEVEL, mtime=0)


def create_page_response(compressed_page: bytes, request_headers: Headers) -> Response:
    etag = f'W/"{sha256(compressed_page).hexdigest()}"'
    headers = {"ETag": etag, "Vary": "Accept-Encoding"}
    if etag in request_headers.get("If-None-Match", ""):
        return Response(status_code=status.HTTP_304_NOT_MODIFIED, headers=headers)
    if "gzip" in request_headers.get("Accept-Encoding", ""):
        return HTMLResponse(compressed_page, headers=headers | {"Content-Encoding": "gzip"})
    return HTMLResponse(gzip.decompress(compressed_page), headers=headers)
