"""Forwards a local port: `python -m tests.services.tcp_relay PORT TARGET_HOST TARGET_PORT`."""

import asyncio
import sys
from contextlib import closing, suppress

CHUNK_BYTE_COUNT = 64 * 1024


async def copy_stream(reader, writer):
    with closing(writer), suppress(ConnectionError):
        while chunk := await reader.read(CHUNK_BYTE_COUNT):
            writer.write(chunk)
            await writer.drain()


async def run_relay(port, target_host, target_port):
    async def relay_connection(client_reader, client_writer):
        target_reader, target_writer = await asyncio.open_connection(target_host, target_port)
        await asyncio.gather(
            copy_stream(client_reader, target_writer), copy_stream(target_reader, client_writer)
        )

    server = await asyncio.start_server(relay_connection, "127.0.0.1", port)
    await server.serve_forever()


if __name__ == "__main__":
    asyncio.run(run_relay(*sys.argv[1:]))
