import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';
import { pipeline } from 'node:stream';

export interface NetworkProxy {
  url: string;
  setConnected(isConnected: boolean): void;
  close(): void;
}

/**
 * A TCP proxy between one phone and the API. Playwright's offline mode would
 * leave an open event stream running, and would also block the app's bundle.
 */
export async function startNetworkProxy(
  apiPort: number,
): Promise<NetworkProxy> {
  const sockets = new Set<Socket>();
  let acceptsConnections = true;

  const server = createServer({ noDelay: true }, socket => {
    if (!acceptsConnections) {
      socket.destroy();
      return;
    }
    sockets.add(socket);
    const apiSocket = connect({
      host: '127.0.0.1',
      port: apiPort,
      noDelay: true,
    });
    // An error on either socket closes both, which the app sees as a network error.
    pipeline(socket, apiSocket, socket, () => sockets.delete(socket));
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');

  function setConnected(isConnected: boolean): void {
    acceptsConnections = isConnected;
    if (!isConnected) {
      sockets.forEach(socket => socket.destroy());
    }
  }

  return {
    // address() returns a string only for a Unix socket.
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    setConnected,
    close() {
      setConnected(false);
      server.close();
    },
  };
}
