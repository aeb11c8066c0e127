"""A loopback TCP proxy that can lose its connections without notifying the client."""

import asyncio
from contextlib import closing, suppress

READ_SIZE = 65_536


class TcpProxy:
    def __init__(self, target_host, target_port):
        self._target_address = (target_host, target_port)
        self._target_writers = []

    async def __aenter__(self):
        self._server = await asyncio.start_server(self._accept, "127.0.0.1", 0)
        self.port = self._server.sockets[0].getsockname()[1]
        return self

    async def __aexit__(self, *_):
        self._server.close()

    def drop_connections(self):
        """Like a restarted firewall: a client learns of the loss only when it next sends data."""
        for writer in self._target_writers:
            writer.close()

    async def _accept(self, client_reader, client_writer):
        target_reader, target_writer = await asyncio.open_connection(*self._target_address)
        self._target_writers.append(target_writer)
        response_task = asyncio.create_task(_forward_data(target_reader, client_writer))
        with closing(client_writer), closing(target_writer):
            await _forward_data(client_reader, target_writer)
        await response_task


async def _forward_data(reader, writer):
    with suppress(ConnectionError):
        while (data := await reader.read(READ_SIZE)) and not writer.is_closing():
            writer.write(data)
            await writer.drain()
