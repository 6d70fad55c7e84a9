import asyncio
from contextlib import suppress

import pytest
from starlette.requests import ClientDisconnect

from aplomb.downloads.files import XLSX_CONTENT_TYPE, ZIP_CONTENT_TYPE
from aplomb.downloads.responses import ObjectResponse
from aplomb.files.validation import PDF_CONTENT_TYPE
from tests.downloads.links import create_link

CONTENT = b"0123456789" * 100


@pytest.fixture
def url(project):
    return create_link(project, CONTENT).url


def test_range_gets_a_partial_response(client, url):
    response = client.get(url, headers={"Range": "bytes=2-4"})

    assert (response.status_code, response.content) == (206, b"234")
    assert response.headers["Content-Range"] == "bytes 2-4/1000"


def test_range_past_the_end_is_not_satisfiable(client, url):
    response = client.get(url, headers={"Range": "bytes=1000-"})

    assert (response.status_code, response.headers["Content-Range"]) == (416, "bytes */1000")


def test_download_resumes_with_its_entity_tag(client, url):
    headers = {"Range": "bytes=998-", "If-Range": client.head(url).headers["ETag"]}

    assert client.get(url, headers=headers).content == b"89"


def test_another_entity_tag_gets_the_whole_file(client, url):
    assert client.get(url, headers={"Range": "bytes=998-", "If-Range": '"a"'}).content == CONTENT


def test_head_has_the_headers_of_get(client, url):
    headers = {"X-Request-ID": "same-request"}

    assert client.head(url, headers=headers).headers == client.get(url, headers=headers).headers


@pytest.mark.parametrize("content_type", [ZIP_CONTENT_TYPE, XLSX_CONTENT_TYPE, PDF_CONTENT_TYPE])
def test_file_is_not_compressed(client, project, content_type):
    headers = client.get(create_link(project, CONTENT, content_type).url).headers

    assert (headers.get("Content-Encoding"), headers["Content-Length"]) == (None, "1000")


def test_download_holds_no_database_connection(client, engine, adapters, url):
    idle_count = engine.pool.checkedout()
    connection_counts = []

    def stream_object(name, byte_range):
        connection_counts.append(engine.pool.checkedout())
        yield CONTENT

    adapters.object_store.stream_object = stream_object

    client.get(url)

    assert connection_counts == [idle_count]


def test_disconnect_closes_the_stream():
    chunks = (chunk for chunk in [b"first", b"second"])

    async def disconnect_at_the_body(message):
        if message["type"] == "http.response.body":
            raise ConnectionResetError

    response = ObjectResponse(chunks, 200, {})
    scope = {"type": "http", "asgi": {"spec_version": "2.4"}}
    with suppress(ClientDisconnect):
        asyncio.run(response(scope, None, disconnect_at_the_body))

    assert list(chunks) == []
